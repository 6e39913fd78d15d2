export { EditPayeeScreen as default } from '../../../features/payments/payees/EditPayeeScreen';
