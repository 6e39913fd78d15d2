export { StopResetScreen as default } from '../../features/identity/security/StopResetScreen';
