export { PrivacyScreen as default } from '../../../features/identity/privacy/PrivacyScreen';
