import { hash, randomUUID } from 'node:crypto';

import { found, Refusal } from '@mca/core/messages';
import {
  MAX_RECEIPTS,
  MAX_STORED_MEGABYTES,
  MEGABYTE,
  receiptFileName,
} from '@mca/core/transactions';
import { sql } from 'kysely';

import { query, type Row, selectOwn, type SqlTransaction } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { editHistory } from '../edit';
import { requireTransaction } from '../list/get-transaction';
import { cleanUpload } from './upload';

const LISTED = ['id', 'transactionId', 'mediaType', 'size', 'thumbnail', 'createdAt'] as const;

type Listed = Pick<Row<'receipts'>, (typeof LISTED)[number]>;

function toReply({ thumbnail, ...receipt }: Listed): ReplyOf<'addReceipt'> {
  return { ...receipt, thumbnail: thumbnail?.toString('base64') ?? null };
}

export const listReceipts: Handler<'listReceipts'> = async ({ db }, { userId, params }) => {
  await requireTransaction(db, userId, params.id);
  const own = selectOwn('receipts', userId).where('transactionId', '=', params.id);
  const rows = await db.rows(own.select(LISTED).orderBy('position'));
  return { items: rows.map(toReply), nextCursor: null };
};

/** A transaction holds each file once, so sending it again after a lost reply is safe. */
export const addReceipt: Handler<'addReceipt'> = async ({ db, clock }, call) => {
  const { userId, params, body } = call;
  const { id: transactionId } = await requireTransaction(db, userId, params.id);
  const upload = Buffer.from(body.content, 'base64');
  const file = await cleanUpload(upload);
  const key = { userId, transactionId, uploadHash: hash('sha256', upload, 'base64url') };

  return editHistory(db, userId, async (tx) => {
    const same = selectOwn('receipts', userId).where((eb) => eb.and(key));
    const earlier = await tx.row(same.select(LISTED));
    if (earlier) return toReply(earlier);

    const size = file.content.length;
    await checkRoom(tx, key, size);
    const receipt = { ...key, ...file, size, id: randomUUID(), createdAt: clock.now() };
    tx.send(query.insertInto('receipts').values(receipt));
    return toReply(receipt);
  });
};

async function checkRoom(
  tx: SqlTransaction,
  { userId, transactionId }: { userId: string; transactionId: string },
  size: number,
): Promise<void> {
  const { attached = 0, stored = 0 } = {
    ...(await tx.row(
      selectOwn('receipts', userId).select([
        sql<number>`count(*) FILTER (WHERE transaction_id = ${transactionId})::int`.as('attached'),
        sql<number>`coalesce(sum(size), 0)::int`.as('stored'),
      ]),
    )),
  };
  if (attached >= MAX_RECEIPTS) throw new Refusal('too_many_receipts', { most: MAX_RECEIPTS });
  if (stored + size > MAX_STORED_MEGABYTES * MEGABYTE) {
    throw new Refusal('receipts_full', { most: MAX_STORED_MEGABYTES });
  }
}

/** Always named, which makes it a download and never a page. */
export const getReceiptFile: Handler<'getReceiptFile'> = async ({ db }, { userId, params }) => {
  const own = selectOwn('receipts', userId).where('id', '=', params.id);
  const file = found(await db.row(own.select(['mediaType', 'content'])), 'receipt');
  return { ...file, fileName: receiptFileName({ ...file, ...params }) };
};

export const removeReceipt: Handler<'removeReceipt'> = ({ db }, { userId, params: { id } }) =>
  editHistory(db, userId, (tx) =>
    tx.run(query.deleteFrom('receipts').where((eb) => eb.and({ userId, id }))),
  );
