import type { Tables } from './db';

export const tables: Tables = {
  tasks: { onDeletion: { keep: 'Each kind of task says for itself' } },
  auditRecords: 'no_user_id',
  auditOutcomes: 'no_user_id',
  migrations: 'no_user_id',
};
