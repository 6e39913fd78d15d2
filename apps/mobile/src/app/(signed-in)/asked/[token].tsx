export { AskedScreen as default } from '../../../features/requests/answering/AskedScreen';
