import { randomUUID } from 'node:crypto';

import { found, Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { keyedHash, profileOf } from '../../identity';
import { transactionById } from '../../ledger';
import { DAY_MS } from '../../platform/clock';
import { defineRead, loadRead, selectOwn, wanted } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { schedule } from '../../platform/work/task';
import { letterAbout, type SharedLetter } from './letter';
import { countShare, isRepeat, recentShares } from './recent-shares';
import { sendShare } from './send-share';

/** Those of the user's payees, and the one that the transaction was paid into. */
const knownAccountNumbers = defineRead(
  selectOwn('payees')
    .select('accountNumber')
    .union(
      selectOwn('paymentPayees').select('accountNumber').where('transactionId', '=', wanted.id),
    ),
  (rows) => rows.flatMap(({ accountNumber }) => accountNumber ?? []),
);

async function writeLetter(
  { config, db }: Context,
  { userId, params, body }: { userId: string; params: { id: string }; body: { note?: string } },
): Promise<SharedLetter> {
  const sender = await profileOf(db, userId);
  if (config.MODE === 'live' && !sender.emailVerified) {
    throw new Refusal('email_unverified.share');
  }
  const transaction = found(await loadRead(db, userId, transactionById(params.id)), 'transaction');
  const accountNumbers = await loadRead(db, userId, knownAccountNumbers(params.id));
  return letterAbout(transaction, { sender, note: body.note, accountNumbers });
}

export const previewShare: Handler<'previewShare'> = async (context, call) => {
  const { subject, paragraphs, facts, footnote } = await writeLetter(context, call);
  const named = facts.map(([label, value]) => ({ label, value }));
  return { subject, paragraphs: [...paragraphs], facts: named, footnote };
};

export const shareTransaction: Handler<'shareTransaction'> = async (context, call) => {
  const { userId, params, body } = call;
  const letter = await writeLetter(context, call);

  const share = { id: randomUUID(), to: body.email, letter, transactionId: params.id };
  const request = {
    id: body.id ?? share.id,
    hash: keyedHash(context, 'share', params.id, body.email, body.note ?? ''),
  };

  await context.ledger.underLock({
    userId,
    reads: { recent: recentShares },
    decide(books, { recent }) {
      if (isRepeat(recent, request)) return [];
      const untilMs = books.now.getTime() + DAY_MS;
      const sending = schedule(sendShare, userId, { ...share, untilMs }, books.now);
      return [countShare(books, recent, request), sending];
    },
  });
};
