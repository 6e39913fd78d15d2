export { VerifyEmailPrompt } from './verification';
