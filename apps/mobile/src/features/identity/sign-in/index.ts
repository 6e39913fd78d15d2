export { PasswordSheet } from './PasswordSheet';
export { type Credentials, opensAccount, takeSignInPassword } from './sign-in';
export { SignInForm } from './SignInForm';
export { WelcomeArt } from './WelcomeArt';
