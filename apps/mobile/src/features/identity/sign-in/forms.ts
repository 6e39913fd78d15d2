export { PasswordSheet } from './PasswordSheet';
export { SignInForm } from './SignInForm';
