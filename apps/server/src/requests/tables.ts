import type { Tables } from '../platform/db';

export const tables: Tables = {
  moneyRequests: {
    // Its reference stays, and tells an operator why a late receipt is in suspense.
    onDeletion: { blank: { note: '', payerName: null, payerId: null, closedAs: 'cancelled' } },
    download: {
      as: 'requests',
      columns: [
        ...(['id', 'reference', 'currency', 'amountMinor', 'paidMinor', 'status'] as const),
        ...(['note', 'payerName', 'splitId', 'createdAt'] as const),
      ],
      order: ['id'],
    },
  },
  requestReceipts: {
    onDeletion: 'delete',
    download: {
      as: 'requestReceipts',
      columns: ['requestId', 'transactionId', 'currency', 'amountMinor'],
      order: ['transactionId', 'requestId'],
    },
  },
  splits: {
    onDeletion: 'delete',
    download: {
      as: 'splits',
      columns: ['id', 'transactionId', 'tag', 'title', 'currency', 'totalMinor', 'createdAt'],
      order: ['id'],
    },
  },
  splitItems: {
    onDeletion: 'delete',
    download: {
      as: 'splitItems',
      columns: ['splitId', 'transactionId', 'amountMinor'],
      order: ['transactionId'],
    },
  },
  blockedRequesters: {
    onDeletion: 'delete',
    download: { as: 'blockedRequesters', columns: ['requesterId'], order: ['requesterId'] },
  },
};
