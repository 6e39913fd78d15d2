export { PayeesScreen as default } from '../../../features/payments/payees/PayeesScreen';
