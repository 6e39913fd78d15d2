export { PasswordSheet } from './PasswordSheet';
export { type Credentials, opensAccount, signOut, takeSignInPassword } from './sign-in';
export { SignInForm } from './SignInForm';
export { WelcomeArt } from './WelcomeArt';
