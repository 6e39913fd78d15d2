import type { Tables } from '../platform/db';

/** None is in the data download, since that would tip off someone who is under review. */
export const tables: Tables = {
  sanctionsLists: 'no_user_id',
  screeningReviews: { onDeletion: 'delete' },
  screeningHolds: { onDeletion: 'delete' },
  screeningQueue: { onDeletion: 'delete' },
};
