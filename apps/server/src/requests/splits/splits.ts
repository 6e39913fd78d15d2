import { hash } from 'node:crypto';

import { MAX_SPLIT_TRANSACTIONS } from '@mca/core/limits';
import { found, Refusal } from '@mca/core/messages';
import { sum } from '@mca/core/money';
import { evenShareOf, ownShareOf } from '@mca/core/pricing';
import { v5 as derivedId } from 'uuid';

import type { Context } from '../../context';
import {
  defineRead,
  first,
  insert,
  loadRead,
  remove,
  selectOwn,
  together,
  toJson,
  wanted,
} from '../../platform/db';
import type { BodyOf, Handler, ReplyOf } from '../../platform/http/handler';
import { type Ask, ask, countedRequests, customersAmong } from '../asking/ask';
import { closeRequest, describeRequest, type MoneyRequest, OWN_REQUESTS } from '../asking/request';
import { alreadySplit, presentTotalOf, subjectOf, type Total } from './subject';

type Asked = BodyOf<'createSplit'>;

const splitById = defineRead(selectOwn('splits').selectAll().where('id', '=', wanted.id), first);

const requestsOfSplit = defineRead(OWN_REQUESTS.where('splitId', '=', wanted.id).orderBy('place'));

const hasItems = defineRead(
  selectOwn('splitItems').select('splitId').where('splitId', '=', wanted.id).limit(1),
  (rows) => rows.length > 0,
);

export const previewSplit: Handler<'previewSplit'> = async (context, { userId, query }) => {
  const { title, totals, earlierIds } = await subjectOf(context, userId, query);
  const earlier = await Promise.all(earlierIds.map((id) => describeSplit(context, userId, id)));
  return { title, totals, earlier: earlier.sort((a, b) => +b.createdAt - +a.createdAt) };
};

export const createSplit: Handler<'createSplit'> = async (context, { userId, body }) => {
  const { id, transactionId = null, tag = null, names, shares, note = '' } = body;
  const request = toJson([transactionId, tag, names, shares, body.currency, note]);
  const requestHash = hash('sha256', request, 'base64url');
  const { title, totals, earlierIds } = await subjectOf(context, userId, body);
  const others = names ?? shares?.map(({ name }) => name) ?? [];
  const customers = await customersAmong(context, userId, others);

  await context.ledger.underLock({
    userId,
    reads: {
      stored: splitById(id),
      taken: alreadySplit(totals[0]?.items ?? []),
      counted: countedRequests(context.clock.now()),
    },
    decide(books, { stored, taken, counted }) {
      if (stored?.requestHash === requestHash) return [];
      if (stored) throw new Refusal('id_reused');
      if (taken.length > 0 || (totals.length === 0 && earlierIds.length > 0)) {
        throw new Refusal('nothing_to_split.done');
      }
      const total = chosenTotal(totals, body);
      const { currency, amountMinor: totalMinor, items } = total;
      const asks = asksOf(total, body);
      const split = { transactionId, tag, title, currency, totalMinor, requestHash };
      return [
        insert('splits', { userId, id, ...split, createdAt: books.now }),
        ...items.map((item) => insert('splitItems', { userId, splitId: id, ...item })),
        ...ask(context.config, books, { currency, note, splitId: id, asks, customers, counted }),
      ];
    },
  });
  return describeSplit(context, userId, id);
};

function chosenTotal(totals: readonly Total[], { currency, expected }: Asked): Total {
  if (totals.length === 0) throw new Refusal('nothing_to_split');
  const total = totals.find((each) => each.currency === (currency ?? each.currency));
  if (!total) throw new Refusal('split_currency', { choices: totals.map((each) => each.currency) });
  const { items, ...money } = total;
  if (items.length > MAX_SPLIT_TRANSACTIONS) {
    throw new Refusal('split_limit', { most: MAX_SPLIT_TRANSACTIONS });
  }
  if (expected && expected.totalMinor !== money.amountMinor) {
    throw new Refusal('terms_changed.split', money);
  }
  return total;
}

function asksOf({ currency, amountMinor }: Total, { id, names = [], shares }: Asked): Ask[] {
  const evenMinor = evenShareOf(amountMinor, names.length);
  const all = shares ?? names.map((name) => ({ name, amountMinor: evenMinor }));
  ownShareOf(
    { currency, amountMinor },
    all.map((share) => share.amountMinor),
  );
  return all.map((share, place) => ({
    id: derivedId(`share ${place} of ${id}`, derivedId.URL),
    amountMinor: share.amountMinor,
    payerName: share.name,
  }));
}

export const getSplit: Handler<'getSplit'> = (context, { userId, params }) =>
  describeSplit(context, userId, params.id);

export const cancelSplit: Handler<'cancelSplit'> = ({ ledger }, { userId, params: { id } }) =>
  ledger.underLock({
    userId,
    reads: { split: splitById(id), requests: requestsOfSplit(id) },
    decide(_books, { split, requests }) {
      found(split, 'split');
      const open = requests.filter(({ status }) => status === 'open');
      return [
        ...open.map((request) => closeRequest(request, 'cancelled')),
        ...(paidBackOn(requests) === 0n ? [remove('splitItems', { userId, splitId: id })] : []),
      ];
    },
  });

function paidBackOn(requests: readonly MoneyRequest[]): bigint {
  return sum(
    requests.map(({ status, amountMinor, paidMinor }) =>
      status === 'paid' ? amountMinor : paidMinor,
    ),
  );
}

async function describeSplit(
  context: Context,
  userId: string,
  id: string,
): Promise<ReplyOf<'getSplit'>> {
  const read = together({
    stored: splitById(id),
    requests: requestsOfSplit(id),
    stands: hasItems(id),
  });
  const { stored, requests, stands } = await loadRead(context.db, userId, read);
  const split = found(stored, 'split');
  const { transactionId, currency, totalMinor } = split;
  const nowMinor =
    transactionId === null || !stands
      ? undefined
      : await presentTotalOf(context, userId, transactionId, currency);
  return {
    ...split,
    changedToMinor: nowMinor === totalMinor ? null : (nowMinor ?? null),
    ownShareMinor: totalMinor - sum(requests.map(({ amountMinor }) => amountMinor)),
    paidBackMinor: paidBackOn(requests),
    canRedo: stands && paidBackOn(requests) === 0n,
    requests: await Promise.all(requests.map((request) => describeRequest(context, request))),
  };
}
