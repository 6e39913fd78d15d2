import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/refusal';
import sql from 'sql-template-tag';

import { DAY_MS } from '../../clock';
import type { Queryable } from '../../db/database';
import type { Handler } from '../../http/handler';
import { schedule } from '../../work/task';
import { keyedHash } from '../auth';
import { profileOf } from '../profile';
import { requireTransaction } from '../transactions';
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

  await ledger.move({
    userId,
    reads: [recentShares()],
    decide(books) {
      if (isRepeat(books, request)) return {};
      const untilMs = books.now.getTime() + DAY_MS;
      const sending = schedule(sendShare, userId, { ...share, untilMs }, books.now);
      return { writes: [countShare(books, request), sending] };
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
