import type { Tables } from '../platform/db';

export const tables: Tables = {
  payees: {
    onDeletion: 'delete',
    download: {
      as: 'payees',
      columns: [
        'id',
        'name',
        'country',
        'currency',
        'accountNumber',
        'bankCode',
        'handle',
        'email',
        'town',
        'purpose',
      ],
      order: ['id'],
    },
  },
  paymentPayees: {
    onDeletion: 'delete',
    download: {
      as: 'paymentDetails',
      columns: ['transactionId', 'name', 'country', 'accountNumber', 'bankCode', 'town', 'purpose'],
      order: ['transactionId'],
    },
  },
  // The audit follows the money by the ids that are left.
  customerPayments: {
    onDeletion: { blank: { handle: null } },
    download: {
      as: 'paymentsToCustomers',
      columns: ['transactionId', 'handle'],
      order: ['transactionId'],
    },
  },
  paymentSchedules: {
    onDeletion: 'delete',
    download: {
      as: 'schedules',
      columns: [
        'id',
        'payeeId',
        'fromCurrency',
        'currency',
        'amountMinor',
        'feeMinor',
        'reference',
        'repeat',
        'startsOn',
        'nextOn',
        'lastPaidOn',
        'pausedFor',
        'confirmedAt',
      ],
      order: ['id'],
    },
  },
  spentNonces: 'no_user_id',
};
