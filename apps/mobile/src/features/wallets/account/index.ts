export { type Account, WaitingScreen, WithAccount } from './WithAccount';
