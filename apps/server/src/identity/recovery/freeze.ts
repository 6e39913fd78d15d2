import { randomInt } from 'node:crypto';

import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { lockUser } from '../../ledger';
import { queueMail } from '../../notifications';
import { insertInto, type Write } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { confirmPassword } from '../sign-in/guessing';
import { asCaller } from '../sign-in/lock-user';
import { securityNotice } from '../sign-in/notices';
import { sha256 } from '../sign-in/secrets';
import { endSessions } from '../sign-in/sessions';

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
    tx.send(sql`DELETE FROM freeze_codes WHERE user_id = ${userId}`);
    tx.send(insertInto('freeze_codes', [stored]));
    const text = 'Any code that you printed before no longer works.';
    tx.write(securityNotice(context, userId, 'A new freeze code was made', text));
  });
  return { code, url: context.publicUrl() + FREEZE_PATH };
};

export function lockDown({ domains }: Context, userId: string): Write[] {
  return domains.flatMap(({ account }) => account?.onLockedDown?.(userId) ?? []);
}

/** Tells whether the code is anyone's. Freezing twice is the same as freezing once. */
export function freezeByCode(context: Context, code: string): Promise<boolean> {
  const { db, clock, publicUrl } = context;
  const byCode = sql`SELECT user_id FROM freeze_codes WHERE code_hash = ${hashOf(code)}`;
  return db.transaction(async (tx) => {
    const owner = await tx.row<{ userId: string }>(byCode);
    if (!owner) return false;
    const { userId } = owner;
    const user = await lockUser(tx, userId);
    // A reset may have spent the code while this waited for the lock.
    if (!user || !(await tx.row(byCode))) return false;
    if (user.frozenAt) return true;

    const now = clock.now();
    tx.send(sql`UPDATE users SET frozen_at = ${now} WHERE id = ${userId}`);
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

export const getSecurity: Handler<'getSecurity'> = async ({ db, clock }, { userId }) => {
  const status = await db.row<ReplyOf<'getSecurity'>>(sql`
    SELECT freeze_codes.created_at AS freeze_code_created_at,
      CASE WHEN payee_pause_ends_at > ${clock.now()} THEN payee_pause_ends_at END
        AS payee_pause_ends_at
    FROM users LEFT JOIN freeze_codes ON user_id = users.id WHERE users.id = ${userId}`);
  return status ?? { freezeCodeCreatedAt: null, payeePauseEndsAt: null };
};
