export { FindCustomerScreen as default } from '../../../features/payments/customers/FindCustomerScreen';
