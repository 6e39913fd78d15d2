import { found, Refusal } from '@mca/core/messages';
import type { Purpose } from '@mca/core/pricing';
import type { Amounts } from '@mca/core/transactions';

import type { Books } from '../../ledger';
import { after, HOUR_MS } from '../../platform/clock';
import {
  defineRead,
  first,
  query,
  type Row,
  selectOwn,
  update,
  wanted,
  type Write,
} from '../../platform/db';
import type { Job } from '../../platform/work/task';

export type Quote = Row<'quotes'>;

export const quoteById = defineRead(
  selectOwn('quotes').selectAll().where('id', '=', wanted.id),
  first,
);

export function amountsOf(quote: Quote): Amounts {
  return {
    paid: { currency: quote.fromCurrency, amountMinor: quote.paidMinor },
    feeMinor: quote.feeMinor,
    received: { currency: quote.toCurrency, amountMinor: quote.receivedMinor },
  };
}

export function spendQuote({ userId, id }: Quote): Write {
  return update('quotes', { userId, id }, { used: true });
}

/** The movement that uses it should write `spendQuote`. */
export function usableQuote(books: Books, stored: Quote | undefined, purpose: Purpose): Quote {
  const quote = found(stored, 'quote');
  if (quote.used) {
    throw new Refusal('quote_used');
  }
  if (books.now > quote.expiresAt) throw new Refusal('quote_expired');
  if (quote.purpose !== purpose) {
    throw new Refusal('quote_mismatch.purpose', { quoted: quote.purpose, wanted: purpose });
  }
  return quote;
}

/** A day late, so that a screen left open still hears "expired" rather than "not found". */
export const forgetOldQuotes: Job = {
  name: 'forget_old_quotes',
  everyMs: HOUR_MS,
  async run({ db, clock }) {
    await db.run(
      query.deleteFrom('quotes').where('expiresAt', '<', after(clock.now(), -24 * HOUR_MS)),
    );
  },
};
