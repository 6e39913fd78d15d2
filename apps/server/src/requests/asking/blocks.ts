import { commitWrite, defineRead, remove, selectOwn, wanted } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';

/** Whether the user has blocked the requester whose id is the key. */
export const isBlocked = defineRead(
  selectOwn('blockedRequesters').select('requesterId').where('requesterId', '=', wanted.id),
  (rows) => rows.length > 0,
);

export const listBlockedRequesters: Handler<'listBlockedRequesters'> = async (
  { db },
  { userId },
) => ({
  items: await db.rows(
    selectOwn('blockedRequesters', userId)
      .innerJoin('users', 'users.id', 'requesterId')
      .select(['users.id', 'users.name'])
      .where('users.deletedAt', 'is', null)
      .orderBy('users.name'),
  ),
  nextCursor: null,
});

export const unblockRequester: Handler<'unblockRequester'> = ({ db }, { userId, params }) =>
  commitWrite(db, remove('blockedRequesters', { userId, requesterId: params.id }));
