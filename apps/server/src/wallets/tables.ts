import type { Tables } from '../platform/db';

export const tables: Tables = {
  feeSchedule: 'no_user_id',
};
