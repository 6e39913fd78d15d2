export { PayCustomerScreen as default } from '../../../features/payments/customers/PayCustomerScreen';
