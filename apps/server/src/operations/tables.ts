import type { Tables } from '../platform/db';

export const tables: Tables = {
  databaseMode: 'no_user_id',
  findings: 'no_user_id',
  exchangeCap: 'no_user_id',
};
