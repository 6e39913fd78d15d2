import type { Handler } from '../../http/handler';
import { type Books, type Creation, exchange, feeTransfer, requireWallet } from '../../ledger';
import { checkExpectedFee } from '../fees';
import { type Quote, quoteById, usableQuote, useUpQuote } from '../quotes';

export const createConversion: Handler<'createConversion'> = ({ ledger }, { userId, body }) =>
  ledger.create({
    userId,
    id: body.id,
    request: ['conversion', body.quoteId],
    reads: [quoteById(body.quoteId)],
    decide(books) {
      const quote = usableQuote(books, body.quoteId, 'conversion');
      checkExpectedFee(quote.feeMinor, quote.fromCurrency, body.expected);
      return convertAt(books, quote);
    },
  });

function convertAt(books: Books, quote: Quote): Creation {
  const { fromCurrency, toCurrency, paidMinor, feeMinor, receivedMinor } = quote;
  const sold = { currency: fromCurrency, amountMinor: paidMinor - feeMinor };
  const bought = { currency: toCurrency, amountMinor: receivedMinor };
  return {
    draft: {
      type: 'conversion',
      status: 'completed',
      walletId: requireWallet(books, fromCurrency).id,
      currency: fromCurrency,
      amountMinor: paidMinor,
      feeMinor,
      counterCurrency: toCurrency,
      counterAmountMinor: receivedMinor,
      rate: quote.rate,
    },
    transfers: [
      ...exchange('wallet', sold, 'wallet', bought),
      feeTransfer('wallet', 'fees', fromCurrency, feeMinor),
    ],
    writes: [useUpQuote(quote)],
  };
}
