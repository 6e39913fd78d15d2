export { ChangePasswordScreen as default } from '../../../features/identity/security/ChangePasswordScreen';
