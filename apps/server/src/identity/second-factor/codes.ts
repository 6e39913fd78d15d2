// Checks and spends the codes that a person types: an authenticator's, or a recovery code.
import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { DAY_MS } from '../../platform/clock';
import {
  commitWrite,
  insert,
  query,
  remove,
  selectOwn,
  type SqlTransaction,
} from '../../platform/db';
import { securityNotice } from '../email/notices';
import { accountTally, guesserTally, tryGuess } from '../factors/guessing';
import { newPrintedCode, printedCodeHash } from '../factors/printed-code';
import { keyedHash } from '../factors/secrets';
import { addStrike } from '../factors/strikes';
import { seal, unseal } from './sealed';
import { digitsOf, stepOf } from './totp';

const RECOVERY_CODES = 10;
const WRONG_CODES_BEFORE_WARNING = 3;

export interface Guesser {
  /** As narrowly as can be told: a session, a known device or an address. */
  readonly id: string;
  /** Only a session that has passed a factor before is spared the waits that others earn. */
  readonly hasPassed: boolean;
}

/**
 * Limited as passwords are, but no address counts as known: a reset makes one so, and whoever had
 * the mailbox could then start afresh from each of many.
 */
export async function spendCode(
  context: Context,
  userId: string,
  code: string,
  guesser: Guesser,
): Promise<void> {
  const isRecovery = digitsOf(code) === undefined;
  const own = guesserTally(context, userId, guesser.id);
  // Recovery codes can't be guessed, so they stay open to an owner whose six digits are under attack.
  const shared = isRecovery ? [] : [accountTally(context, userId)];
  const from = guesser.hasPassed ? 'session' : 'stranger';
  const spend = isRecovery ? spendRecoveryCode : spendAuthenticatorCode;
  if (await tryGuess(context, { own, shared, from }, () => spend(context, userId, code))) return;
  await warnOfGuessing(context, userId);
  throw new Refusal('wrong_code');
}

async function spendAuthenticatorCode(
  context: Context,
  userId: string,
  code: string,
): Promise<boolean> {
  const { db, clock, monitor } = context;
  const stored = await db.row(selectOwn('authenticators', userId).selectAll());
  if (!stored) return false;
  const secret = unseal(context, userId, stored.sealedSecret);
  if (secret === undefined) {
    const fault = new Error('An authenticator needs an earlier key: set PREVIOUS_SIGNING_KEY');
    monitor.report(fault, 'second_factor');
    throw new Refusal('authenticator_unreadable');
  }
  const step = stepOf(secret, code, clock.now());
  if (step === undefined) return false;
  // One statement, so of two uses at once only one counts. Sealing again moves it to today's key.
  const spending = query
    .updateTable('authenticators')
    .set({ lastStep: step, sealedSecret: seal(context, userId, secret) })
    .where((eb) => eb.and({ userId, sealedSecret: stored.sealedSecret }))
    .where('lastStep', '<', step);
  return (await db.run(spending)) > 0;
}

function spendRecoveryCode(context: Context, userId: string, code: string): Promise<boolean> {
  const spending = query
    .deleteFrom('recoveryCodes')
    .where((eb) => eb.and({ userId, codeHash: printedCodeHash(code) }));
  return context.db.transaction(async (tx) => {
    if ((await tx.run(spending)) === 0) return false;
    const text = "It won't work again. You can make new codes in Profile, under Security.";
    tx.write(securityNotice(context, userId, 'A recovery code was used', text));
    return true;
  });
}

/** At most once a day. */
async function warnOfGuessing(context: Context, userId: string): Promise<void> {
  const key = keyedHash(context, 'wrong-codes', userId);
  const [wrong] = await addStrike(context, [{ key, memoryMs: DAY_MS }]);
  if (wrong?.count !== WRONG_CODES_BEFORE_WARNING) return;
  const text = 'Someone with your password, or one of your devices, entered several wrong codes.';
  await commitWrite(context.db, securityNotice(context, userId, 'Wrong codes were entered', text));
}

export function issueRecoveryCodes(tx: SqlTransaction, userId: string): string[] {
  const codes = Array.from({ length: RECOVERY_CODES }, newPrintedCode);
  tx.write(
    remove('recoveryCodes', { userId }),
    ...codes.map((code) => insert('recoveryCodes', { userId, codeHash: printedCodeHash(code) })),
  );
  return codes;
}
