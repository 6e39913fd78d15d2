export { FreezeCodePrompt } from './FreezeCodePrompt';
export { VerifyEmailPrompt } from './verification';
