import { type Amounts, beforeFee } from '@mca/core/transactions';

import { type Books, type Creation, exchange, feeTransfer, requireWallet } from '../../ledger';
import type { Handler } from '../../platform/http/handler';
import { checkExpectedFee } from '../../wallets';
import { amountsOf, quoteById, spendQuote, usableQuote } from '../quotes/quote';

export const createConversion: Handler<'createConversion'> = ({ ledger }, { userId, body }) =>
  ledger.create({
    initiator: 'holder',
    userId,
    id: body.id,
    request: ['conversion', body.quoteId],
    reads: { stored: quoteById(body.quoteId) },
    decide(books, { stored }) {
      const quote = usableQuote(books, stored, 'conversion');
      checkExpectedFee(quote.feeMinor, quote.fromCurrency, body.expected);
      return { ...convert(books, amountsOf(quote), quote.rate), writes: [spendQuote(quote)] };
    },
  });

/** The decision behind every conversion, at a quote's rate or an order's. */
export function convert(books: Books, amounts: Amounts, rate: string): Creation {
  const { currency } = amounts.paid;
  const walletId = requireWallet(books, currency).id;
  return {
    facts: { type: 'conversion', status: 'completed', walletId, rate, ...amounts },
    transfers: [
      ...exchange('wallet', beforeFee(amounts), 'wallet', amounts.received),
      feeTransfer('wallet', 'fees', currency, amounts.feeMinor),
    ],
  };
}
