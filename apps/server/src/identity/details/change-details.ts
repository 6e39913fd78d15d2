import { inOneLine } from '@mca/core/bank-details';

import type { Context } from '../../context';
import { loadRead, update, upsert, type Write } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { afterRenaming } from '../checks/check';
import { mayQuoteTo, securityNotice } from '../email/notices';
import { keyedHash } from '../factors/secrets';
import { limitPerHour } from '../factors/strikes';
import { setHandle } from '../profile/handles';
import { describeProfile, postalAddressOfUser, profileOf } from '../profile/profile';
import { asCaller } from '../sessions/sessions';

/** Of a name, a handle, an address and an email together. Each sends mail or shows what is taken. */
const CHANGES_AN_HOUR = 20;

export function limitChanges(context: Context, userId: string): Promise<void> {
  return limitPerHour(context, keyedHash(context, 'profile-changes', userId), CHANGES_AN_HOUR);
}

export const updateProfile: Handler<'updateProfile'> = async (context, request) => {
  const { userId } = request;
  const { handle, ...body } = request.body;
  if (body.name !== undefined || handle) await limitChanges(context, userId);
  await asCaller(context, request, async (tx, user) => {
    const { name, baseCurrency } = await profileOf(tx, userId);
    const hooks = context.domains.flatMap(({ account }) => account ?? []);
    const now = context.clock.now();
    if (handle !== undefined) await setHandle(tx, userId, handle);
    if (Object.keys(body).length > 0) tx.write(update('users', { id: userId }, body));
    if (body.timeZone !== undefined) {
      tx.write(...hooks.flatMap((hook) => hook.onTimeZoneChanged?.(userId) ?? []));
    }
    if (body.baseCurrency !== undefined && body.baseCurrency !== baseCurrency) {
      tx.write(...hooks.flatMap((hook) => hook.onBaseCurrencyChanged?.(userId, now) ?? []));
    }
    if (body.name === undefined || body.name === name) return;
    tx.write(
      upsert('formerNames', ['userId', 'name'], { userId, name, replacedAt: now }),
      ...(await afterRenaming(context, tx, userId, body.name)),
      ...hooks.flatMap((hook) => hook.onNameChanged?.(userId, now) ?? []),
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
    tx.write(
      upsert('postalAddresses', ['userId'], { userId, ...address }),
      update('users', { id: userId }, { hasAddress: true }),
    );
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
