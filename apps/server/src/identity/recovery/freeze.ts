import { randomInt } from 'node:crypto';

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
import { sha256 } from '../factors/secrets';
import { setFrozen } from '../profile/standing';
import { asCaller, endSessions } from '../sessions/sessions';

export const FREEZE_PATH = '/freeze';

/** Crockford's base 32, which leaves out the letters that are mistaken for digits. */
const ALPHABET = '0123456789ABCDEFGHJKMNPQRSTVWXYZ';

/** Six groups of four make 120 bits: too many to guess, so tries need no limit of their own. */
function newCode(): string {
  const character = (): string => ALPHABET.charAt(randomInt(ALPHABET.length));
  const group = (): string => Array.from({ length: 4 }, character).join('');
  return Array.from({ length: 6 }, group).join('-');
}

/** The same however it was copied from paper: in any case, with any separators, O for 0, l for 1. */
function hashOf(typed: string): string {
  const plain = typed.normalize('NFKC').toUpperCase();
  return sha256(
    plain
      .replace(/O/g, '0')
      .replace(/[IL]/g, '1')
      .replace(/[^0-9A-Z]/g, ''),
  );
}

export const createFreezeCode: Handler<'createFreezeCode'> = async (context, request) => {
  const { userId } = request;
  await confirmPassword(context, userId, request.body.password, request);
  const code = newCode();
  const stored = { userId, codeHash: hashOf(code), createdAt: context.clock.now() };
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
    .where('codeHash', '=', hashOf(code));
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
