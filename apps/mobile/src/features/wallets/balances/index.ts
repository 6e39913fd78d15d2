export { DebtNotices } from './DebtNotices';
export { balanceOf, likeliestSource, shortfallOf } from './funds';
export { NothingToMove } from './NothingToMove';
export { useTotal, useWallets, type Wallet } from './queries';
