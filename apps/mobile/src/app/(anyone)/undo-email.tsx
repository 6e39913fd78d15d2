export { UndoEmailScreen as default } from '../../features/identity/security/UndoEmailScreen';
