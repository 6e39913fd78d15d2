export { Obstacles } from './Obstacles';
export { useCloseWallet } from './queries';
