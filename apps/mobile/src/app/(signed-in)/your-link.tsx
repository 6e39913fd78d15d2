export { YourLinkScreen as default } from '../../features/payments/receiving/YourLinkScreen';
