import type { Feature } from '../../feature';
import { closeWallet, getWalletClosure, giveUpRemainder } from './close-wallet';
import { noPaymentsInDebt } from './debt';
import { getTotal, listWallets } from './wallets';

export { creditReturn } from './credit-return';
export { refuseWhileInDebt } from './debt';
export { balanceObstacle, type Obstacle, pendingObstacle, refuseIfAny } from './obstacles';

export const wallets: Feature = {
  handlers: { listWallets, getTotal, getWalletClosure, closeWallet, giveUpRemainder },
  watchers: [noPaymentsInDebt],
};
