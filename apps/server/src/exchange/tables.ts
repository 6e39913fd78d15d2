import type { Tables } from '../platform/db';

export const tables: Tables = {
  quotes: { onDeletion: 'delete' },
  watchlists: { onDeletion: 'delete', download: { as: 'watchlists', columns: ['pairs'] } },
  latestRates: 'no_user_id',
  dailyRates: 'no_user_id',
};
