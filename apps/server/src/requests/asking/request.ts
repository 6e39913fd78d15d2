import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import {
  defineRead,
  first,
  loadRead,
  type Row,
  selectOwn,
  update,
  wanted,
  type Write,
} from '../../platform/db';
import type { ReplyOf } from '../../platform/http/handler';

export type MoneyRequest = Row<'moneyRequests'>;

export const PAGE_PATH = '/r';

const MAX_RECEIPTS_LISTED = 100;

export const OWN_REQUESTS = selectOwn('moneyRequests').selectAll();

export const requestById = defineRead(OWN_REQUESTS.where('id', '=', wanted.id), first);

const receiptsOfRequest = defineRead(
  selectOwn('requestReceipts')
    .innerJoin('transactions', (join) =>
      join
        .onRef('transactions.userId', '=', 'requestReceipts.userId')
        .onRef('transactions.id', '=', 'requestReceipts.transactionId'),
    )
    .select(['transactionId', 'requestReceipts.currency', 'requestReceipts.amountMinor'])
    .select(['counterparty as payerName', 'status', 'createdAt'])
    .where('requestId', '=', wanted.id)
    .orderBy('position', 'desc')
    .limit(MAX_RECEIPTS_LISTED),
);

export function owedOn({ status, amountMinor, paidMinor }: MoneyRequest): bigint {
  return status === 'open' ? amountMinor - paidMinor : 0n;
}

export function requireOpen({ status }: MoneyRequest): void {
  if (status === 'open') return;
  throw new Refusal(status === 'paid' ? 'request_closed.paid' : 'request_closed');
}

export function closeRequest(
  { userId, id }: MoneyRequest,
  closedAs: NonNullable<MoneyRequest['closedAs']>,
): Write {
  return update('moneyRequests', { userId, id }, { closedAs });
}

/** As the person who asks sees it. */
export async function describeRequest(
  { db, publicUrl }: Context,
  request: MoneyRequest,
): Promise<ReplyOf<'getRequest'>> {
  return {
    ...request,
    url: `${publicUrl()}${PAGE_PATH}/${request.token}`,
    owedMinor: owedOn(request),
    receipts: await loadRead(db, request.userId, receiptsOfRequest(request.id)),
  };
}
