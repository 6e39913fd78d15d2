import { found } from '@mca/core/messages';
import { sql } from 'kysely';

import { defineRead, first, loadRead, query, type Queryable, wanted } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';

const profileOfUser = defineRead(
  query
    .selectFrom('users')
    .select(['id', 'email', 'name', 'baseCurrency', 'timeZone', 'createdAt'])
    .select(sql<boolean>`email_verified_at IS NOT NULL`.as('emailVerified'))
    .select(
      sql<ReplyOf<'getProfile'>['standing']>`CASE WHEN frozen_at IS NOT NULL THEN 'frozen'
        WHEN suspended_at IS NOT NULL THEN 'suspended' ELSE 'active' END`.as('standing'),
    )
    .where('id', '=', wanted.userId)
    .where('deletedAt', 'is', null)
    .$narrowType<{ email: string }>(),
  first,
)();

export async function profileOf(db: Queryable, userId: string): Promise<ReplyOf<'getProfile'>> {
  return found(await loadRead(db, userId, profileOfUser), 'account');
}

export const getProfile: Handler<'getProfile'> = ({ db }, { userId }) => profileOf(db, userId);

export const updateProfile: Handler<'updateProfile'> = async ({ db }, { userId, body }) => {
  const user = query.updateTable('users').where('id', '=', userId).where('deletedAt', 'is', null);
  await db.run(user.set({ baseCurrency: body.baseCurrency, timeZone: body.timeZone }));
  return profileOf(db, userId);
};
