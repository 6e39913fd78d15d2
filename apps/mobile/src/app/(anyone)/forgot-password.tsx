export { ForgotPasswordScreen as default } from '../../features/identity/security/ForgotPasswordScreen';
