import type { Tables } from '../platform/db';

export const tables: Tables = {
  sanctionsLists: 'no_user_id',
  payeeNames: {
    onDeletion: 'delete',
    download: { as: 'payeeNames', columns: ['accountKey', 'name'], order: ['accountKey', 'name'] },
  },
  // None of these is in the data download, since that would tip off someone who is under review.
  screeningReviews: { onDeletion: 'delete' },
  screeningHolds: { onDeletion: 'delete' },
  screeningQueue: { onDeletion: 'delete' },
};
