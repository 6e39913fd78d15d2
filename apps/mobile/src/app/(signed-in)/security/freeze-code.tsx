export { FreezeCodeScreen as default } from '../../../features/identity/security/FreezeCodeScreen';
