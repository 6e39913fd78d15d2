// What every kind of factor shares: listing, adding and removing them, and their recovery codes.
import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { query, remove, selectOwn, type SqlTransaction, update } from '../../platform/db';
import type { Caller, Handler } from '../../platform/http/handler';
import { securityNotice } from '../email/notices';
import { confirmPassword } from '../factors/guessing';
import { asCaller } from '../sessions/sessions';
import { markFactorPassed, requireRecentFactor } from './ask-again';
import { issueRecoveryCodes } from './codes';
import { heldFactors } from './held';

export const getFactors: Handler<'getFactors'> = async ({ db, config, clock }, { userId }) => {
  const [user, passkeys, codes] = await Promise.all([
    db.row(
      query
        .selectFrom('users')
        .leftJoin('authenticators', 'authenticators.userId', 'users.id')
        .leftJoin('factorResets', 'factorResets.userId', 'users.id')
        .select(['hasSecondFactor', 'factorGraceEndsAt', 'authenticators.createdAt', 'dueAt'])
        .where('users.id', '=', userId),
    ),
    db.rows(selectOwn('passkeys', userId).selectAll().orderBy('createdAt').orderBy('id')),
    db.rows(selectOwn('recoveryCodes', userId).select('userId')),
  ]);
  const needed = config.MODE === 'live' && !user?.hasSecondFactor;
  const graceEndsAt = user?.factorGraceEndsAt;
  return {
    authenticatorAddedAt: user?.createdAt ?? null,
    passkeys,
    recoveryCodesLeft: codes.length,
    needed,
    graceEndsAt: needed && graceEndsAt && graceEndsAt > clock.now() ? graceEndsAt : null,
    resetDueAt: user?.dueAt ?? null,
  };
};

/** Asks under the user's lock, so that a session can't slip its own factor in beside a first one. */
export async function changeFactors<Result>(
  context: Context,
  caller: Caller,
  change: (tx: SqlTransaction) => Promise<Result>,
): Promise<Result> {
  let result!: Result;
  await asCaller(context, caller, async (tx) => {
    await requireRecentFactor(context, caller, tx);
    result = await change(tx);
  });
  return result;
}

export function afterAdding(
  context: Context,
  tx: SqlTransaction,
  { userId, sessionId }: Caller,
  heading: string,
): void {
  const text = "It can confirm that it's you when you sign in, and before important changes.";
  tx.write(
    update('users', { id: userId }, { hasSecondFactor: true, factorGraceEndsAt: null }),
    markFactorPassed(context, sessionId),
    securityNotice(context, userId, heading, text),
  );
}

export async function afterRemoving(
  context: Context,
  tx: SqlTransaction,
  userId: string,
  heading: string,
): Promise<void> {
  const { authenticator, passkey } = await heldFactors(tx, userId);
  if (!authenticator && !passkey) {
    if (context.config.MODE === 'live') throw new Refusal('last_factor');
    tx.write(
      update('users', { id: userId }, { hasSecondFactor: false }),
      remove('recoveryCodes', { userId }),
      remove('factorResets', { userId }),
    );
  }
  tx.write(securityNotice(context, userId, heading, "It no longer confirms that it's you."));
}

export const replaceRecoveryCodes: Handler<'replaceRecoveryCodes'> = async (context, request) => {
  const { userId, body } = request;
  await confirmPassword(context, userId, body.password, request);
  return changeFactors(context, request, async (tx) => {
    const { authenticator, passkey } = await heldFactors(tx, userId);
    if (!authenticator && !passkey) throw new Refusal('second_factor_missing.for_codes');
    const text = 'Any that you printed before no longer work.';
    tx.write(securityNotice(context, userId, 'New recovery codes were made', text));
    return { recoveryCodes: issueRecoveryCodes(tx, userId) };
  });
};
