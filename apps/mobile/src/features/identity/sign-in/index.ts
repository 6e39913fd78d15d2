export { type Credentials, opensAccount, takeSignIn } from './sign-in';
export { WelcomeArt } from './WelcomeArt';
