export { SendScreen as default } from '../../../features/payments/sending/SendScreen';
