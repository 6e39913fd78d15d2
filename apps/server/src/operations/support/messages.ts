import { found, Refusal } from '@mca/core/messages';

import { requireTransaction } from '../../history';
import { profileOf } from '../../identity';
import { lockUser } from '../../ledger';
import { type Letter, queueSupportMail } from '../../notifications';
import { after, DAY_MS } from '../../platform/clock';
import { insert, type Queryable, selectOwn } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';

const MESSAGES_A_DAY = 5;
const LISTED = 20;

type SupportMessage = ReplyOf<'writeToSupport'>;

const COLUMNS = ['id', 'transactionId', 'text', 'createdAt'] as const;

export function latestMessages(db: Queryable, userId: string): Promise<SupportMessage[]> {
  const own = selectOwn('supportMessages', userId).select(COLUMNS);
  return db.rows(own.orderBy('createdAt', 'desc').orderBy('id').limit(LISTED));
}

export const listSupportMessages: Handler<'listSupportMessages'> = async ({ db }, { userId }) => ({
  items: await latestMessages(db, userId),
  nextCursor: null,
});

/** No standing stops it: a suspended customer has the most need of it. */
export const writeToSupport: Handler<'writeToSupport'> = async (context, { userId, body }) => {
  const { db, clock } = context;
  const { id, text, transactionId = null } = body;
  const [profile, transaction] = await Promise.all([
    profileOf(db, userId),
    transactionId === null ? undefined : requireTransaction(db, userId, transactionId),
  ]);
  const own = selectOwn('supportMessages', userId).select(COLUMNS);

  return db.transaction(async (tx) => {
    found(await lockUser(tx, userId), 'account');
    const createdAt = clock.now();
    const [earlier, recent] = await Promise.all([
      tx.row(own.where('id', '=', id)),
      tx.rows(own.where('createdAt', '>', after(createdAt, -DAY_MS))),
    ]);
    if (earlier?.text === text && earlier.transactionId === transactionId) return earlier;
    if (earlier) throw new Refusal('id_reused');
    if (recent.length >= MESSAGES_A_DAY)
      throw new Refusal('too_many_messages', { most: MESSAGES_A_DAY });

    const letter: Letter = {
      subject: `A customer has written (${id.slice(0, 8)})`,
      heading: 'A customer has written',
      paragraphs: [text],
      facts: [
        ['Name', profile.name],
        ['Email', profile.emailVerified ? profile.email : `${profile.email} (not verified)`],
        ['Account', `${userId} (${profile.standing})`],
        ...(transaction
          ? [
              [
                'Transaction',
                `${transaction.id} (${transaction.type}, ${transaction.status})`,
              ] as const,
            ]
          : []),
      ],
      footnote: 'The customer typed the message and the name. A reply goes to their address.',
    };
    const saved = { id, transactionId, text, createdAt };
    tx.write(
      insert('supportMessages', { userId, ...saved }),
      queueSupportMail(context, userId, letter, profile.email),
    );
    return saved;
  });
};
