import { notFound } from '@mca/core/messages';
import sql from 'sql-template-tag';

import { defineRead, loadRead, type Queryable } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';

export type Profile = ReplyOf<'getProfile'>;

const profileOfUser = defineRead<Profile>(sql`
  SELECT id, email, email_verified_at IS NOT NULL AS email_verified, name, base_currency,
    time_zone, created_at
  FROM users WHERE id = wanted.user_id AND deleted_at IS NULL`);

export async function profileOf(db: Queryable, userId: string): Promise<Profile> {
  const [profile] = await loadRead(db, userId, profileOfUser());
  if (!profile) throw notFound('account');
  return profile;
}

export const getProfile: Handler<'getProfile'> = ({ db }, { userId }) => profileOf(db, userId);

export const updateProfile: Handler<'updateProfile'> = async ({ db }, { userId, body }) => {
  await db.run(sql`
    UPDATE users
    SET base_currency = coalesce(${body.baseCurrency}, base_currency),
      time_zone = coalesce(${body.timeZone}, time_zone)
    WHERE id = ${userId} AND deleted_at IS NULL`);
  return profileOf(db, userId);
};
