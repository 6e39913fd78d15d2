export { DeleteAccountScreen as default } from '../../../features/identity/privacy/DeleteAccountScreen';
