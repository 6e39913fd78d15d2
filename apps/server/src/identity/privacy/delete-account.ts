import { randomUUID } from 'node:crypto';

import type { Context } from '../../context';
import type { Observer } from '../../ledger';
import { query, type Queryable, update } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { confirmPassword } from '../factors/guessing';
import { requireRecentFactor } from '../second-factor/ask-again';
import { asCaller } from '../sessions/sessions';
import { archive, archiveYears } from './archive';
import { eraseRows, scheduleErasure } from './erase';
import { type Obstacle, refuseIfAny } from './obstacle';

const SUSPENDED = {
  kind: 'suspended',
  title: 'Your account is suspended',
  advice: 'Contact support',
} as const;

const ERASED = {
  email: null,
  name: '',
  passwordHash: null,
  timeZone: 'UTC',
  emailVerifiedAt: null,
};

async function obstaclesToDeletion(
  { domains }: Context,
  db: Queryable,
  id: string,
): Promise<Obstacle[]> {
  const [user, ...others] = await Promise.all([
    db.row(query.selectFrom('users').select('suspendedAt').where('id', '=', id)),
    ...domains.flatMap(({ account }) => account?.obstaclesToDeletion?.(db, id) ?? []),
  ]);
  return [...(user?.suspendedAt ? [{ id, ...SUSPENDED }] : []), ...others.flat()];
}

export const getAccountDeletion: Handler<'getAccountDeletion'> = async (context, { userId }) => ({
  obstacles: await obstaclesToDeletion(context, context.db, userId),
  archiveYears: archiveYears(context.config),
});

/** Under the lock that movements take, but in no batch, which a long history would hold up. */
export const deleteAccount: Handler<'deleteAccount'> = async (context, request) => {
  const { userId, body } = request;
  await confirmPassword(context, userId, body.password, request);
  await requireRecentFactor(context, request);
  await asCaller(context, request, async (tx) => {
    refuseIfAny(await obstaclesToDeletion(context, tx, userId), 'account_in_use');
    const deletedAt = context.clock.now();
    await archive(tx, userId, deletedAt, archiveYears(context.config));
    eraseRows(context, tx, userId);
    tx.write(
      update('users', { id: userId }, { ...ERASED, deletedAt, authSubject: randomUUID() }),
      ...context.domains.flatMap(({ account }) => account?.onDeleted?.(userId) ?? []),
      scheduleErasure(userId, deletedAt),
    );
  });
};

/** A late capture or refund still posts, and the merchant's name that it brings is erased too. */
export const eraseLatePostings: Observer = {
  observe: ({ books: { holder, now } }) =>
    holder.deletedAt ? [scheduleErasure(holder.id, now)] : [],
};
