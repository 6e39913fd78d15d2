import type { Tables } from '../platform/db';

export const tables: Tables = {
  bankLines: {
    onDeletion: {
      blank: {
        counterparty: null,
        remittance: '',
        otherText: null,
        batchText: null,
        returnReason: null,
      },
    },
  },
  paymentInstructions: { onDeletion: { blank: { reason: null, rejection: null } } },
  depositReferences: {
    onDeletion: { keep: 'Random, and tells an operator why a late receipt is in suspense' },
    download: { as: 'depositReferences', columns: ['reference'] },
  },
  bankStatements: 'no_user_id',
  paymentFiles: 'no_user_id',
  paymentUploads: 'no_user_id',
  bankDownloads: 'no_user_id',
  exportSeal: 'no_user_id',
  trustTransfers: 'no_user_id',
  reconciliations: 'no_user_id',
  reconciliationCurrencies: 'no_user_id',
};
