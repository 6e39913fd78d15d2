export { IdentityScreen as default } from '../../features/identity/checks/IdentityScreen';
