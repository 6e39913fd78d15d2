import { found } from '@mca/core/messages';
import { sql } from 'kysely';

import type { Context } from '../../context';
import {
  defineRead,
  first,
  loadRead,
  query,
  type Queryable,
  selectOwn,
  together,
  wanted,
} from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';

type Profile = ReplyOf<'getProfile'>;

const profileOfUser = defineRead(
  query
    .selectFrom('users')
    .select(['id', 'email', 'name', 'baseCurrency', 'timeZone', 'createdAt'])
    .select(sql<boolean>`email_verified_at IS NOT NULL`.as('emailVerified'))
    .select(
      sql<ReplyOf<'getProfile'>['standing']>`CASE WHEN frozen_at IS NOT NULL THEN 'frozen'
        WHEN suspended_at IS NOT NULL THEN 'suspended' ELSE 'active' END`.as('standing'),
    )
    .select(selectOwn('handles').select('handle').where('handle', 'is not', null).as('handle'))
    .where('id', '=', wanted.userId)
    .where('deletedAt', 'is', null)
    .$narrowType<{ email: string }>(),
  first,
);

export const postalAddressOfUser = defineRead(
  selectOwn('postalAddresses').select(['line', 'town', 'postcode', 'country']),
  first,
);

const emailChangeOfUser = defineRead(
  selectOwn('emailLinks').select(['mailbox', 'expiresAt']).where('purpose', '=', 'confirm-email'),
  first,
);

const freezeCodeOfUser = defineRead(selectOwn('freezeCodes').select('isSpent'), first);

export async function profileOf(
  db: Queryable,
  userId: string,
): Promise<Omit<Profile, 'address' | 'pendingEmail' | 'freezeCodeSpent'>> {
  return found(await loadRead(db, userId, profileOfUser()), 'account');
}

export async function describeProfile({ db, clock }: Context, userId: string): Promise<Profile> {
  const read = together({
    profile: profileOfUser(),
    address: postalAddressOfUser(),
    change: emailChangeOfUser(),
    freezeCode: freezeCodeOfUser(),
  });
  const { profile, address, change, freezeCode } = await loadRead(db, userId, read);
  return {
    ...found(profile, 'account'),
    address,
    pendingEmail: change && change.expiresAt > clock.now() ? change.mailbox : null,
    freezeCodeSpent: freezeCode?.isSpent ?? false,
  };
}

export const getProfile: Handler<'getProfile'> = (context, { userId }) =>
  describeProfile(context, userId);
