import type { Tables } from '../platform/db';

export const tables: Tables = {
  quotes: { onDeletion: 'delete' },
  watchlists: { onDeletion: 'delete', download: { as: 'watchlists', columns: ['pairs'] } },
  rateOrders: {
    onDeletion: 'delete',
    download: {
      as: 'rateOrders',
      columns: [
        'id',
        'fromCurrency',
        'toCurrency',
        'amountMinor',
        'targetRate',
        'status',
        'createdAt',
      ],
      order: ['id'],
    },
  },
  latestRates: 'no_user_id',
  dailyRates: 'no_user_id',
};
