import type { Tables } from '../platform/db';

export const tables: Tables = {
  transactionTags: {
    onDeletion: 'delete',
    download: { as: 'tags', columns: ['transactionId', 'tag'], order: ['transactionId', 'tag'] },
  },
  tagVersions: { onDeletion: 'delete' },
  receipts: {
    onDeletion: 'delete',
    download: {
      as: 'receipts',
      columns: ['id', 'transactionId', 'createdAt', 'mediaType', 'content'],
      order: ['id'],
      pageSize: 2,
    },
  },
  searchBlocks: { onDeletion: 'delete' },
  recentShares: { onDeletion: 'delete' },
  costCheckpoints: { onDeletion: 'delete' },
  costLots: { onDeletion: 'delete' },
  costRates: { onDeletion: 'delete' },
  trips: {
    onDeletion: 'delete',
    download: {
      as: 'trips',
      columns: ['tag', 'name', 'countries', 'firstDay', 'lastDay', 'budgetCurrency', 'budgetMinor'],
      order: ['tag'],
    },
  },
  statements: {
    onDeletion: 'delete',
    download: {
      as: 'statements',
      columns: ['account', 'currency', 'firstDay', 'lastDay', 'format', 'generatedAt'],
      order: ['account', 'currency', 'firstDay', 'lastDay', 'format'],
    },
  },
};
