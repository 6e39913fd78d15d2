export { WriteScreen as default } from '../../../features/shell/help/WriteScreen';
