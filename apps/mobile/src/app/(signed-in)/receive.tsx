export { ReceiveScreen as default } from '../../features/payments/receiving/ReceiveScreen';
