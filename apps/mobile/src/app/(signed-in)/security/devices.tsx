export { DevicesScreen as default } from '../../../features/identity/security/DevicesScreen';
