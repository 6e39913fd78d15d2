import type { Watcher } from '../../ledger';
import { requireTrustAccount } from '../../providers/bank/trust-accounts';
import { deliveredBy } from '../payments';

export const bankCurrencies: Watcher = {
  review({ previous, transaction }, config) {
    const { type, status } = transaction;
    const goesToBank = status === 'pending' && (type === 'deposit' || type === 'payment');
    if (config.MODE === 'live' && !previous && goesToBank) {
      requireTrustAccount(config, deliveredBy(transaction).currency);
    }
    return [];
  },
};
