export { RequestScreen as default } from '../../../features/requests/asking/RequestScreen';
