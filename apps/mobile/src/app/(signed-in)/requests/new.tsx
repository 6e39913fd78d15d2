export { NewRequestScreen as default } from '../../../features/requests/asking/NewRequestScreen';
