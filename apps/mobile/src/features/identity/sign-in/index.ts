export { PasswordSheet } from './PasswordSheet';
export { signOut, takeSignInPassword } from './sign-in';
export { SignInForm } from './SignInForm';
export { WelcomeArt } from './WelcomeArt';
