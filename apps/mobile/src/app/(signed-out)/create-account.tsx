export { CreateAccountScreen as default } from '../../features/identity/sign-in/CreateAccountScreen';
