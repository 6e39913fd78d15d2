export { SecurityScreen as default } from '../../../features/identity/security/SecurityScreen';
