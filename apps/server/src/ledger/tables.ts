import type { Tables } from '../platform/db';

export const tables: Tables = {
  accounts: {
    onDeletion: { keep: 'The books' },
    download: {
      as: 'balances',
      columns: ['id', 'kind', 'currency', 'state', 'balanceMinor', 'createdAt'],
      order: ['kind', 'currency'],
    },
  },
  transactions: {
    onDeletion: {
      blank: {
        counterparty: null,
        reference: '',
        searchText: '',
        category: null,
        country: null,
        statusReason: null,
        statusMessage: null,
        payeeId: null,
        requestHash: null,
      },
    },
    download: {
      as: 'transactions',
      columns: [
        'id',
        'type',
        'status',
        'statusReason',
        'amountMinor',
        'currency',
        'feeMinor',
        'rate',
        'counterAmountMinor',
        'counterCurrency',
        'paidFrom',
        'counterparty',
        'category',
        'country',
        'reference',
        'walletId',
        'payeeId',
        'createdAt',
        'completedAt',
      ],
      order: ['createdAt', 'position'],
    },
  },
  entries: {
    onDeletion: { keep: 'The books' },
    download: {
      as: 'entries',
      columns: [
        'account',
        'currency',
        'sequence',
        'transactionId',
        'postedAt',
        'amountMinor',
        'isFee',
        'balanceAfterMinor',
      ],
      order: ['account', 'currency', 'sequence'],
      onlyWith: 'sequence',
    },
  },
  retiredIds: { onDeletion: 'delete' },
  exchangeTotals: { onDeletion: 'delete' },
};
