export { HelpScreen as default } from '../../../features/shell/help/HelpScreen';
