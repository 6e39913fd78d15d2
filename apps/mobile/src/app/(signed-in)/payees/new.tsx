export { AddPayeeScreen as default } from '../../../features/payments/payees/AddPayeeScreen';
