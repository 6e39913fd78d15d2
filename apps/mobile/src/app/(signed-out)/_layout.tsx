export { SignedOutLayout as default } from '../../features/shell/layouts/SignedOutLayout';
