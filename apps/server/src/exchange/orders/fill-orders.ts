import { type Message, message, notFound, Refusal } from '@mca/core/messages';
import { type Rate, rateToDecimal } from '@mca/core/money';

import type { Context } from '../../context';
import { tellHolder } from '../../notifications';
import { MINUTE_MS } from '../../platform/clock';
import { query } from '../../platform/db';
import type { Job } from '../../platform/work/task';
import { checkExpectedFee, scheduledFee } from '../../wallets';
import { convert } from '../conversions/convert';
import { closeOrder, conversionIdOf, orderById, priceOrder, type RateOrder } from './rate-orders';

/** Half a batch of the ledger, so that card authorisations never queue behind them. */
const AT_A_TIME = 64;

const OPEN = query.selectFrom('rateOrders').where('status', '=', 'open');

/** Each order that it takes stops being open, so every loop here ends. */
export const fillRateOrders: Job = {
  name: 'fill_rate_orders',
  everyMs: MINUTE_MS,
  async run(context) {
    const { db, clock, rates } = context;
    const some = OPEN.selectAll().limit(AT_A_TIME);
    const why = message('order_unfilled.lapsed');
    for (;;) {
      const lapsed = await db.rows(some.where('expiresAt', '<=', clock.now()));
      if (lapsed.length === 0) break;
      await Promise.all(lapsed.map((order) => giveUp(context, order, 'lapsed', why)));
    }

    for (const pair of await db.rows(OPEN.select(['fromCurrency', 'toCurrency']).distinct())) {
      const ofPair = some.where((row) => row.and(pair)).orderBy('createdAt');
      for (;;) {
        // Read again each time, so that a long queue is never filled at an old rate.
        const { rate } = (await rates.getRate(pair.fromCurrency, pair.toCurrency)) ?? {};
        if (!rate) break;
        const reached = await db.rows(ofPair.where('targetRate', '<=', rateToDecimal(rate)));
        if (reached.length === 0) break;
        await Promise.all(reached.map((order) => fill(context, order, rate)));
      }
    }
  },
};

async function fill(context: Context, order: RateOrder, rate: Rate): Promise<void> {
  const { userId, fromCurrency: from } = order;
  const id = conversionIdOf(order);
  try {
    await context.ledger.create({
      initiator: 'schedule',
      userId,
      id,
      request: ['rate order', order.id],
      reads: { stored: orderById(order.id), feeMinor: scheduledFee('conversion', from) },
      decide(books, { stored, feeMinor }) {
        if (stored?.status !== 'open') throw notFound('open rate order');
        if (feeMinor > order.feeMinor) checkExpectedFee(feeMinor, from, order);
        const amounts = priceOrder(order, rate, feeMinor);
        const { paid, received } = amounts;
        const applied = rateToDecimal(rate);
        const news = tellHolder(books, {
          kind: 'order_filled',
          title: message('order_filled.title', received),
          body: message('order_filled.body', { paid, rate: applied }),
          link: `/transaction/${id}`,
        });
        const writes = [closeOrder(order, 'filled'), ...news];
        return { ...convert(books, amounts, applied), writes };
      },
    });
  } catch (error) {
    // A busy server is no reason to end an order. The job is tried again.
    if (!(error instanceof Refusal) || error.status >= 500) throw error;
    const why = message('order_unfilled.refused', { reason: error.data ?? error.message });
    await giveUp(context, order, 'failed', why);
  }
}

function giveUp(
  { ledger }: Context,
  order: RateOrder,
  status: 'failed' | 'lapsed',
  body: Message,
): Promise<void> {
  const { userId, id, fromCurrency: currency, toCurrency: to, amountMinor } = order;
  const title = message('order_unfilled.title', { currency, amountMinor, to });
  const link = '/rate-orders';
  return ledger.underLock({
    userId,
    reads: { stored: orderById(id) },
    decide: (books, { stored }) =>
      stored?.status === 'open'
        ? [
            closeOrder(order, status),
            ...tellHolder(books, { kind: 'order_unfilled', title, body, link }),
          ]
        : [],
  });
}
