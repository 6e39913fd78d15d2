export { HandleScreen as default } from '../../../features/identity/profile/HandleScreen';
