import type { Tables } from '../platform/db';

export const tables: Tables = {
  databaseMode: 'no_user_id',
  findings: 'no_user_id',
  exchangeCap: 'no_user_id',
  supportMessages: {
    onDeletion: 'delete',
    download: {
      as: 'supportMessages',
      columns: ['createdAt', 'transactionId', 'text'],
      order: ['id'],
    },
  },
};
