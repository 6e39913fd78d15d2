import { isDeepStrictEqual } from 'node:util';

import { found, Refusal } from '@mca/core/messages';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { loadRead, selectOwn } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { pageOf } from '../../platform/http/page';
import { referencesIn } from '../../wallets';
import { ask, countedRequests, customersAmong } from './ask';
import { closeRequest, describeRequest, requestById, requireOpen } from './request';

const PAGE_SIZE = 50;

export const createRequest: Handler<'createRequest'> = async (context, { userId, body }) => {
  const { id, currency, amountMinor, note = '', payerName = null } = body;
  const customers = await customersAmong(context, userId, [payerName]);
  await context.ledger.underLock({
    userId,
    reads: { stored: requestById(id), counted: countedRequests(context.clock.now()) },
    decide(books, { stored, counted }) {
      const asked = { currency, amountMinor, note, payerName };
      if (stored && isDeepStrictEqual(stored, { ...stored, ...asked })) return [];
      if (stored) throw new Refusal('id_reused');
      const asks = [{ id, amountMinor, payerName }];
      return ask(context.config, books, {
        currency,
        note,
        splitId: null,
        asks,
        customers,
        counted,
      });
    },
  });
  return ownRequest(context, userId, id);
};

export const getRequest: Handler<'getRequest'> = (context, { userId, params }) =>
  ownRequest(context, userId, params.id);

async function ownRequest(
  context: Context,
  userId: string,
  id: string,
): Promise<ReplyOf<'getRequest'>> {
  const request = await loadRead(context.db, userId, requestById(id));
  return describeRequest(context, found(request, 'request'));
}

export const listRequests: Handler<'listRequests'> = async (context, { userId, query }) => {
  const { status, q, cursor } = query;
  const own = selectOwn('moneyRequests', userId);
  let page = own.selectAll().orderBy('createdAt', 'desc').orderBy('id', 'desc');
  if (status) page = page.where('status', '=', status);
  if (q) {
    page = page.where(sql<boolean>`(reference = ANY (${referencesIn(q)})
      OR strpos(lower(concat_ws(' ', note, payer_name, reference)), lower(${q})) > 0)`);
  }
  if (cursor) {
    const last = own.select(['createdAt', 'id']).where('id', '=', cursor);
    page = page.where(sql<boolean>`(created_at, id) < ${last}`);
  }
  const { items, nextCursor } = pageOf(await context.db.rows(page.limit(PAGE_SIZE + 1)), PAGE_SIZE);
  return {
    items: await Promise.all(items.map((each) => describeRequest(context, each))),
    nextCursor,
  };
};

export const cancelRequest: Handler<'cancelRequest'> = (context, { userId, params }) =>
  close(context, userId, params.id, 'cancelled');

export const markRequestPaid: Handler<'markRequestPaid'> = (context, { userId, params }) =>
  close(context, userId, params.id, 'paid');

function close(
  { ledger }: Context,
  userId: string,
  id: string,
  as: 'cancelled' | 'paid',
): Promise<void> {
  return ledger.underLock({
    userId,
    reads: { stored: requestById(id) },
    decide(_books, { stored }) {
      const request = found(stored, 'request');
      if (request.status === as) return [];
      requireOpen(request);
      return [closeRequest(request, as)];
    },
  });
}
