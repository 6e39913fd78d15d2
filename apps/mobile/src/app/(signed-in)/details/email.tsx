export { ChangeEmailScreen as default } from '../../../features/identity/security/ChangeEmailScreen';
