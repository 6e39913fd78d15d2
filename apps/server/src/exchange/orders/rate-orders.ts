import { isDeepStrictEqual } from 'node:util';

import { MAX_RATE_ORDERS, RATE_ORDER_DAYS } from '@mca/core/limits';
import { found, Refusal } from '@mca/core/messages';
import { parseRate, type Rate, rateToDecimal } from '@mca/core/money';
import { checkPair, price } from '@mca/core/pricing';
import type { Amounts } from '@mca/core/transactions';
import { sql } from 'kysely';
import { v5 as derivedId } from 'uuid';

import {
  accountToCredit,
  allowanceIn,
  checkFitsInADay,
  checkPolicy,
  requireWallet,
} from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import {
  defineRead,
  first,
  insert,
  loadRead,
  type Row,
  selectOwn,
  update,
  wanted,
  type Write,
} from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { checkExpectedFee, checkHoldable, scheduledFee } from '../../wallets';

export type RateOrder = Row<'rateOrders'>;

const ORDERS = selectOwn('rateOrders').selectAll();

export const orderById = defineRead(ORDERS.where('id', '=', wanted.id), first);

/** Has room for every open one. */
const listedOrders = defineRead(
  ORDERS.orderBy(sql`status <> 'open'`)
    .orderBy('createdAt', 'desc')
    .orderBy('id')
    .limit(sql.lit(2 * MAX_RATE_ORDERS)),
);

/** Derived, so that an order can never have two. */
export function conversionIdOf({ userId, id }: RateOrder): string {
  return derivedId(`rate order ${id}`, userId);
}

export function priceOrder(
  order: Pick<RateOrder, 'fromCurrency' | 'toCurrency' | 'amountMinor'>,
  rate: Rate,
  feeMinor: bigint,
): Amounts {
  const { fromCurrency: from, toCurrency: to, amountMinor } = order;
  const { receivedMinor } = price('conversion', { amountMinor }, { from, to, rate }, feeMinor);
  const received = { currency: to, amountMinor: receivedMinor };
  return { paid: { currency: from, amountMinor }, feeMinor, received };
}

export function closeOrder({ userId, id }: RateOrder, status: RateOrder['status']): Write {
  return update('rateOrders', { userId, id }, { status });
}

export const listRateOrders: Handler<'listRateOrders'> = async ({ db }, { userId }) => ({
  items: (await loadRead(db, userId, listedOrders())).map(shown),
  nextCursor: null,
});

/** Refuses now whatever would refuse the conversion, but for a lack of money. */
export const createRateOrder: Handler<'createRateOrder'> = async (context, { userId, body }) => {
  const { config, db, ledger } = context;
  const { id, from, to, amountMinor } = body;
  const rate = parseRate(body.targetRate);
  const asked = {
    fromCurrency: from,
    toCurrency: to,
    amountMinor,
    targetRate: rateToDecimal(rate),
  };
  await ledger.underLock({
    userId,
    reads: {
      stored: orderById(id),
      listed: listedOrders(),
      feeMinor: scheduledFee('conversion', from),
      allowance: allowanceIn(config.MODE),
    },
    decide(books, { stored, listed, feeMinor, allowance }) {
      if (stored && isDeepStrictEqual(stored, { ...stored, ...asked })) return [];
      if (stored) throw new Refusal('id_reused');
      if (listed.filter(({ status }) => status === 'open').length >= MAX_RATE_ORDERS) {
        throw new Refusal('rate_order_limit', { most: MAX_RATE_ORDERS });
      }
      checkPair(body);
      checkHoldable(config, to);
      checkExpectedFee(feeMinor, from, body.expected);
      checkFitsInADay(priceOrder(asked, rate, feeMinor), allowance);
      requireWallet(books, from);
      accountToCredit(books, 'wallet', to);
      const transaction = { type: 'conversion', status: 'completed' } as const;
      checkPolicy('holder', { books, transaction, mode: config.MODE });

      const life = { createdAt: books.now, expiresAt: after(books.now, RATE_ORDER_DAYS * DAY_MS) };
      return [insert('rateOrders', { userId, id, ...asked, feeMinor, status: 'open', ...life })];
    },
  });
  return shown(found(await loadRead(db, userId, orderById(id)), 'rate order'));
};

export const cancelRateOrder: Handler<'cancelRateOrder'> = ({ ledger }, { userId, params }) =>
  ledger.underLock({
    userId,
    reads: { stored: orderById(params.id) },
    decide(_books, { stored }) {
      const order = found(stored, 'rate order');
      if (order.status === 'filled') throw new Refusal('rate_order_filled');
      return order.status === 'open' ? [closeOrder(order, 'cancelled')] : [];
    },
  });

function shown(order: RateOrder): ReplyOf<'createRateOrder'> {
  const transactionId = order.status === 'filled' ? conversionIdOf(order) : null;
  return { ...order, from: order.fromCurrency, to: order.toCurrency, transactionId };
}
