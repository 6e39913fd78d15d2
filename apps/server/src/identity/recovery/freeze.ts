import type { Context } from '../../context';
import { lockUser } from '../../ledger';
import { queueMail } from '../../notifications';
import {
  query,
  selectOwn,
  type SqlTransaction,
  update,
  upsert,
  type Write,
} from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { securityNotice } from '../email/notices';
import { confirmPassword } from '../factors/guessing';
import { newPrintedCode, printedCodeHash } from '../factors/printed-code';
import { setFrozen } from '../profile/standing';
import { requireRecentFactor } from '../second-factor/ask-again';
import { asCaller, endSessions } from '../sessions/sessions';

export const FREEZE_PATH = '/freeze';

export const createFreezeCode: Handler<'createFreezeCode'> = async (context, request) => {
  const { userId } = request;
  await confirmPassword(context, userId, request.body.password, request);
  await requireRecentFactor(context, request);
  const code = newPrintedCode();
  const stored = {
    userId,
    codeHash: printedCodeHash(code),
    createdAt: context.clock.now(),
    isSpent: false,
  };
  await asCaller(context, request, (tx) => {
    tx.write(upsert('freezeCodes', ['userId'], stored));
    const text = 'Any code that you printed before no longer works.';
    tx.write(securityNotice(context, userId, 'A new freeze code was made', text));
  });
  return { code, url: context.publicUrl() + FREEZE_PATH };
};

function lockDown({ domains }: Context, userId: string): Write[] {
  return domains.flatMap(({ account }) => account?.onLockedDown?.(userId) ?? []);
}

/** Freezing twice is the same as freezing once. */
export function freezeByCode(
  context: Context,
  code: string,
): Promise<'frozen' | 'spent' | 'unknown'> {
  const byCode = query
    .selectFrom('freezeCodes')
    .select(['userId', 'isSpent'])
    .where('codeHash', '=', printedCodeHash(code));
  return context.db.transaction(async (tx) => {
    const userId = (await tx.row(byCode))?.userId;
    if (!userId) return 'unknown';
    const user = await lockUser(tx, userId);
    // A reset may have spent the code while this waited for the lock.
    const stored = await tx.row(byCode);
    if (!user || !stored) return 'unknown';
    if (stored.isSpent) return 'spent';
    if (!user.frozenAt) freeze(context, tx, userId, 'Your freeze code was used.');
    return 'frozen';
  });
}

/** Call it under the user's lock. `cause` is a sentence for the email. */
export function freeze(context: Context, tx: SqlTransaction, userId: string, cause: string): void {
  const now = context.clock.now();
  tx.send(setFrozen(userId, now));
  endSessions(tx, userId);
  const letter = {
    subject: 'Your account is frozen',
    heading: 'Your account is frozen',
    paragraphs: [
      `${cause} The card is locked, payments are paused and every device is signed out.`,
      'To reopen the account, reset your password. That uses up your freeze code, so print a new one then.',
    ],
    action: { label: 'Reset password', url: `${context.publicUrl()}/forgot-password` },
  };
  tx.write(...lockDown(context, userId), queueMail(userId, letter, now));
}

/**
 * The code is spent, so whoever found it can't freeze the account again. The card is locked afresh,
 * since a request that was under way at the freeze may have unlocked it.
 */
export function endFreeze(context: Context, tx: SqlTransaction, userId: string): void {
  tx.send(setFrozen(userId, null));
  tx.write(update('freezeCodes', { userId }, { isSpent: true }), ...lockDown(context, userId));
}

export const getSecurity: Handler<'getSecurity'> = async ({ db, clock }, { userId }) => {
  const code = selectOwn('freezeCodes', userId).select('createdAt').where('isSpent', '=', false);
  const paused = query.selectFrom('users').select('payeePauseEndsAt').where('id', '=', userId);
  const [made, pause] = await Promise.all([
    db.row(code),
    db.row(paused.where('payeePauseEndsAt', '>', clock.now())),
  ]);
  return { freezeCodeCreatedAt: made?.createdAt ?? null, payeePauseEndsAt: null, ...pause };
};
