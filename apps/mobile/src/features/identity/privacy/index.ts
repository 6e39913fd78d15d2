export { Obstacles } from './Obstacles';
export { useCloseWallet, useWalletClosure } from './queries';
