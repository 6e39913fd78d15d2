export { HelpScreen as default } from '../../../features/operations/help/HelpScreen';
