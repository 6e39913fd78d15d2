// What an operator decides, having seen a document.
import { checkAge } from '@mca/core/contract/birth-date';
import { dayOf } from '@mca/core/contract/date-range';
import { found } from '@mca/core/messages';

import type { Context } from '../../context';
import { lockUser } from '../../ledger';
import { query, type Queryable } from '../../platform/db';
import { profileOf } from '../profile/profile';
import { type Check, checkOf, saveCheck } from './check';
import { agreesWith } from './names';

const BY_OPERATOR = { checkedBy: 'operator', reference: null, problem: null } as const;

interface Seen {
  readonly born: string;
  /** The account's own, if it isn't given. */
  readonly name?: string;
  /** The date of birth on the account is a mistake. */
  readonly correct?: boolean;
}

/** Returns the name that it has verified. */
export function approveIdentity(context: Context, userId: string, seen: Seen): Promise<string> {
  return context.db.transaction(async (tx) => {
    const { timeZone } = found(await lockUser(tx, userId), 'account');
    const [before, { name }] = await Promise.all([checkOf(tx, userId), profileOf(tx, userId)]);
    const { born: bornOn, name: verifiedName = name } = seen;
    checkAge(bornOn, dayOf(context.clock.now(), timeZone));
    if (!agreesWith(verifiedName, name)) {
      throw new Error(`The account is in the name of ${name}. Ask the customer to correct it`);
    }
    if (before && before.bornOn !== bornOn && !seen.correct) {
      throw new Error(
        `The account has ${before.bornOn} as the date of birth. If that is a mistake, add --correct`,
      );
    }
    const check = { ...BY_OPERATOR, userId, bornOn, verifiedName, status: 'verified' } as const;
    tx.write(...saveCheck(context, before, check));
    return verifiedName;
  });
}

export function refuseIdentity(context: Context, userId: string): Promise<void> {
  return context.db.transaction(async (tx) => {
    found(await lockUser(tx, userId), 'account');
    const before = await checkOf(tx, userId);
    if (!before) throw new Error('This customer has not started an identity check');
    const check: Check = { ...before, ...BY_OPERATOR, verifiedName: null, status: 'failed' };
    tx.write(...saveCheck(context, before, check));
  });
}

/** Oldest first. */
export function checksForOperator(
  db: Queryable,
): Promise<{ userId: string; status: string; reference: string | null; changedAt: Date }[]> {
  return db.rows(
    query
      .selectFrom('identityChecks')
      .select(['userId', 'status', 'reference', 'changedAt'])
      .where('status', 'in', ['in_review', 'mismatch'])
      .orderBy('changedAt'),
  );
}
