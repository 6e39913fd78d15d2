export { PayeeScreen as default } from '../../../features/shell/payee/PayeeScreen';
