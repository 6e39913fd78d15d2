import { inOneLine } from '@mca/core/bank-details';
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
  update,
  upsert,
  wanted,
  type Write,
} from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { mayQuoteTo, securityNotice } from '../email/notices';
import { keyedHash } from '../factors/secrets';
import { limitPerHour } from '../factors/strikes';
import { asCaller } from '../sessions/sessions';

/** Of a name, an address and an email together. Each sends mail. */
const CHANGES_AN_HOUR = 20;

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

export function limitChanges(context: Context, userId: string): Promise<void> {
  return limitPerHour(context, keyedHash(context, 'profile-changes', userId), CHANGES_AN_HOUR);
}

export const getProfile: Handler<'getProfile'> = (context, { userId }) =>
  describeProfile(context, userId);

export const updateProfile: Handler<'updateProfile'> = async (context, request) => {
  const { userId, body } = request;
  if (body.name !== undefined) await limitChanges(context, userId);
  await asCaller(context, request, async (tx, user) => {
    const { name } = await profileOf(tx, userId);
    tx.write(update('users', { id: userId }, body));
    if (body.name === undefined || body.name === name) return;
    const former = { userId, name, replacedAt: context.clock.now() };
    tx.write(
      upsert('formerNames', ['userId', 'name'], former),
      changeNotice(context, user, 'name', body.name),
    );
  });
  return describeProfile(context, userId);
};

export const setPostalAddress: Handler<'setPostalAddress'> = async (context, request) => {
  const { userId, body } = request;
  const address = { postcode: '', ...body };
  await limitChanges(context, userId);
  await asCaller(context, request, async (tx, user) => {
    const before = await loadRead(tx, userId, postalAddressOfUser());
    tx.write(upsert('postalAddresses', ['userId'], { userId, ...address }));
    if (before && inOneLine(before) !== inOneLine(address)) {
      tx.write(changeNotice(context, user, 'postal address', inOneLine(address)));
    }
  });
  return describeProfile(context, userId);
};

function changeNotice(
  context: Context,
  user: { readonly id: string; readonly emailVerifiedAt: Date | null },
  what: string,
  value: string,
): Write {
  const text = `The ${what} on your account was changed in the app.`;
  const facts = mayQuoteTo(user, context.config) ? [[`New ${what}`, value] as const] : undefined;
  return securityNotice(context, user.id, `Your ${what} was changed`, text, facts);
}
