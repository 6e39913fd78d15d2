export { SignInHelpScreen as default } from '../../features/operations/help/SignInHelpScreen';
