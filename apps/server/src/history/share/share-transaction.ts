import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import sql from 'sql-template-tag';

import { keyedHash, profileOf } from '../../identity';
import { DAY_MS } from '../../platform/clock';
import type { Queryable } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { schedule } from '../../platform/work/task';
import { requireTransaction } from '../list/get-transaction';
import { letterAbout } from './letter';
import { countShare, isRepeat, recentShares } from './recent-shares';
import { sendShare } from './send-share';

export const shareTransaction: Handler<'shareTransaction'> = async (context, call) => {
  const { config, db, ledger } = context;
  const { userId, params, body } = call;
  const sender = await profileOf(db, userId);
  if (config.MODE === 'live' && !sender.emailVerified) {
    const message = 'Verify your email address before you share';
    throw new Refusal('email_unverified', message, { status: 403 });
  }
  const transaction = await requireTransaction(db, userId, params.id);
  const accountNumbers = await accountNumbersKnownTo(db, userId, params.id);
  const letter = letterAbout(transaction, { sender, note: body.note, accountNumbers });

  const share = { id: randomUUID(), to: body.email, letter, transactionId: params.id };
  const request = {
    id: body.id ?? share.id,
    hash: keyedHash(context, 'share', params.id, body.email, body.note ?? ''),
  };

  await ledger.underLock({
    userId,
    reads: { recent: recentShares() },
    decide(books, { recent }) {
      if (isRepeat(recent, request)) return [];
      const untilMs = books.now.getTime() + DAY_MS;
      const sending = schedule(sendShare, userId, { ...share, untilMs }, books.now);
      return [countShare(books, recent, request), sending];
    },
  });
};

async function accountNumbersKnownTo(
  db: Queryable,
  userId: string,
  transactionId: string,
): Promise<string[]> {
  const rows = await db.rows<{ accountNumber: string }>(sql`
    SELECT account_number FROM payees WHERE user_id = ${userId}
    UNION
    SELECT account_number FROM payment_payees
    WHERE user_id = ${userId} AND transaction_id = ${transactionId}`);
  return rows.map(({ accountNumber }) => accountNumber);
}
