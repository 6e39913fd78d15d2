export { PasswordSheet } from './PasswordSheet';
export { type Credentials, opensAccount, takeSignIn } from './sign-in';
export { SignInForm } from './SignInForm';
export { WelcomeArt } from './WelcomeArt';
