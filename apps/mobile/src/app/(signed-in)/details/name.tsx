export { NameScreen as default } from '../../../features/identity/profile/NameScreen';
