import type { Context } from '../../context';
import { lockUser } from '../../ledger';
import { queueMail } from '../../notifications';
import {
  query,
  remove,
  selectOwn,
  type SqlTransaction,
  upsert,
  type Write,
} from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { securityNotice } from '../email/notices';
import { confirmPassword } from '../factors/guessing';
import { newPrintedCode, printedCodeHash } from '../factors/printed-code';
import { setFrozen } from '../profile/standing';
import { asCaller, endSessions } from '../sessions/sessions';

export const FREEZE_PATH = '/freeze';

export const createFreezeCode: Handler<'createFreezeCode'> = async (context, request) => {
  const { userId } = request;
  await confirmPassword(context, userId, request.body.password, request);
  const code = newPrintedCode();
  const stored = { userId, codeHash: printedCodeHash(code), createdAt: context.clock.now() };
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

/** Tells whether the code is anyone's. Freezing twice is the same as freezing once. */
export function freezeByCode(context: Context, code: string): Promise<boolean> {
  const { db, clock, publicUrl } = context;
  const byCode = query
    .selectFrom('freezeCodes')
    .select('userId')
    .where('codeHash', '=', printedCodeHash(code));
  return db.transaction(async (tx) => {
    const userId = (await tx.row(byCode))?.userId;
    if (!userId) return false;
    const user = await lockUser(tx, userId);
    // A reset may have spent the code while this waited for the lock.
    if (!user || !(await tx.row(byCode))) return false;
    if (user.frozenAt) return true;

    const now = clock.now();
    tx.send(setFrozen(userId, now));
    endSessions(tx, userId);
    const letter = {
      subject: 'Your account is frozen',
      heading: 'Your account is frozen',
      paragraphs: [
        'Your freeze code was used. The card is locked, payments are paused and every device is signed out.',
        'To reopen the account, reset your password.',
      ],
      action: { label: 'Reset password', url: `${publicUrl()}/forgot-password` },
    };
    tx.write(...lockDown(context, userId), queueMail(userId, letter, now));
    return true;
  });
}

/**
 * The code is spent, so whoever found it can't freeze the account again. The card is locked afresh,
 * since a request that was under way at the freeze may have unlocked it.
 */
export function endFreeze(context: Context, tx: SqlTransaction, userId: string): void {
  tx.send(setFrozen(userId, null));
  tx.write(remove('freezeCodes', { userId }), ...lockDown(context, userId));
}

export const getSecurity: Handler<'getSecurity'> = async ({ db, clock }, { userId }) => {
  const code = selectOwn('freezeCodes', userId).select('createdAt');
  const paused = query.selectFrom('users').select('payeePauseEndsAt').where('id', '=', userId);
  const [made, pause] = await Promise.all([
    db.row(code),
    db.row(paused.where('payeePauseEndsAt', '>', clock.now())),
  ]);
  return { freezeCodeCreatedAt: made?.createdAt ?? null, payeePauseEndsAt: null, ...pause };
};
