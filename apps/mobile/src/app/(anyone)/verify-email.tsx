export { VerifyEmailScreen as default } from '../../features/identity/security/VerifyEmailScreen';
