export { AddMoney } from './AddMoney';
export { useWhyNotBanked, useWhyNotHeld } from './early-refusals';
export { type Account, WaitingScreen, WithAccount } from './WithAccount';
