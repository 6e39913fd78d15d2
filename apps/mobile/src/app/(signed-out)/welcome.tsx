export { WelcomeScreen as default } from '../../features/identity/sign-in/WelcomeScreen';
