export { ResetPasswordScreen as default } from '../../features/identity/security/ResetPasswordScreen';
