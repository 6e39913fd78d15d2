import { randomUUID } from 'node:crypto';

import { QUOTE_LIFETIME_MS } from '@mca/core/limits';
import { Refusal } from '@mca/core/messages';
import { rateToDecimal } from '@mca/core/money';
import { checkPair, price, type TypedAmount } from '@mca/core/pricing';

import { after } from '../../platform/clock';
import { commitWrite, insert, loadRead } from '../../platform/db';
import type { BodyOf, Handler } from '../../platform/http/handler';
import { checkHoldable, scheduledFee } from '../../wallets';
import type { Quote } from './quote';

export const createQuote: Handler<'createQuote'> = async (
  { config, db, clock, rates },
  { userId, body },
) => {
  const { from, to, purpose = 'conversion' } = body;
  const typed = typedAmountOf(body);
  if (purpose === 'conversion') {
    checkPair(body);
    checkHoldable(config, to);
  }

  const [current, feeMinor] = await Promise.all([
    rates.getRate(from, to),
    loadRead(db, userId, scheduledFee(purpose, from)),
  ]);
  if (!current) throw new Refusal('rate_unavailable');

  const quote: Quote = {
    userId,
    id: randomUUID(),
    purpose,
    fromCurrency: from,
    toCurrency: to,
    rate: rateToDecimal(current.rate),
    ...price(purpose, typed, { from, to, rate: current.rate }, feeMinor),
    fetchedAt: current.asOf,
    expiresAt: after(clock.now(), QUOTE_LIFETIME_MS),
    used: false,
  };
  await commitWrite(db, insert('quotes', quote));
  return { from, to, simulated: rates.simulated, expiresInMs: QUOTE_LIFETIME_MS, ...quote };
};

function typedAmountOf({ amountMinor, receivedMinor }: BodyOf<'createQuote'>): TypedAmount {
  if (amountMinor !== undefined && receivedMinor === undefined) return { amountMinor };
  if (receivedMinor !== undefined && amountMinor === undefined) return { receivedMinor };
  throw Refusal.plain('invalid_request', 'Give either amountMinor or receivedMinor', {
    status: 400,
  });
}
