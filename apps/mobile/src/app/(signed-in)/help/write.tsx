export { WriteScreen as default } from '../../../features/operations/help/WriteScreen';
