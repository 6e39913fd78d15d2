export { ConfirmEmailScreen as default } from '../../features/identity/security/ConfirmEmailScreen';
