export { ChoosePayeeScreen as default } from '../../../features/payments/sending/ChoosePayeeScreen';
