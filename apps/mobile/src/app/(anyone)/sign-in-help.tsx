export { SignInHelpScreen as default } from '../../features/shell/help/SignInHelpScreen';
