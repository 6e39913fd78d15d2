export { AccountDeletedScreen as default } from '../../features/identity/privacy/AccountDeletedScreen';
