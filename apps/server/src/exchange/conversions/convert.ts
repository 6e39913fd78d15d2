import { beforeFee } from '@mca/core/transactions';

import { exchange, feeTransfer, requireWallet } from '../../ledger';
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
      const amounts = amountsOf(quote);
      const walletId = requireWallet(books, quote.fromCurrency).id;
      return {
        facts: { type: 'conversion', status: 'completed', walletId, rate: quote.rate, ...amounts },
        transfers: [
          ...exchange('wallet', beforeFee(amounts), 'wallet', amounts.received),
          feeTransfer('wallet', 'fees', quote.fromCurrency, quote.feeMinor),
        ],
        writes: [spendQuote(quote)],
      };
    },
  });
