import type { Tables } from '../platform/db';

export const tables: Tables = {
  transactionTags: {
    onDeletion: 'delete',
    download: { as: 'tags', columns: ['transactionId', 'tag'], order: ['transactionId', 'tag'] },
  },
  tagVersions: { onDeletion: 'delete' },
  recentShares: { onDeletion: 'delete' },
  savedHoldings: { onDeletion: 'delete' },
  statements: {
    onDeletion: 'delete',
    download: {
      as: 'statements',
      columns: ['account', 'currency', 'firstDay', 'lastDay', 'format', 'generatedAt'],
      order: ['account', 'currency', 'firstDay', 'lastDay', 'format'],
    },
  },
};
