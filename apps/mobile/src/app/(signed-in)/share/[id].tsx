export { ShareScreen as default } from '../../../features/history/share/ShareScreen';
