export { DebtNotices } from './DebtNotices';
export { balanceOf, likeliestSource, shortfallOf } from './funds';
export { useTotal, useWallets, type Wallet } from './queries';
