import { checkTypedAmount } from '@mca/core/limits';
import { formatMoney } from '@mca/core/money';
import { Refusal } from '@mca/core/refusal';

import type { BodyOf, Handler } from '../../http/handler';
import { type Books, type Creation, requireWallet } from '../../ledger';
import { schedule } from '../../work/task';
import { prepareConfirmation } from '../confirmation';
import { checkExpectedFee, feeIn, scheduledFee } from '../fees';
import { checkPayable, type Payee, payeeById, requirePayee } from '../payees';
import { type Quote, quoteById, usableQuote, useUpQuote } from '../quotes';
import { holdTransfers, insertBeneficiary, type PaymentAmounts } from './payment';
import { settlePayment } from './settle-payment';

type PaymentRequest = BodyOf<'createPayment'>;

export const createPayment: Handler<'createPayment'> = async (context, request) => {
  const { userId, body } = request;
  const { id, payeeId, currency, amountMinor, reference, quoteId } = body;
  const confirmation = await prepareConfirmation(context, request);
  return context.ledger.create({
    userId,
    id,
    request: ['payment', payeeId, currency, amountMinor, reference, quoteId],
    reads: [
      ...confirmation.reads,
      payeeById(payeeId),
      quoteId ? quoteById(quoteId) : scheduledFee('payment', currency),
    ],
    decide(books) {
      confirmation.check(books);
      checkPayable(context.config, requirePayee(books, payeeId));
      return pay(books, body);
    },
  });
};

function pay(books: Books, request: PaymentRequest): Creation {
  const userId = books.holder.id;
  const payee = requirePayee(books, request.payeeId);
  const { name, country, accountNumber, bankCode, town, purpose } = payee;
  const quote = request.quoteId ? usableQuote(books, request.quoteId, 'payment') : undefined;
  const amounts = quote ? quoted(request, payee, quote) : unquoted(books, request, payee);
  checkExpectedFee(amounts.feeMinor, amounts.currency, request.expected);
  const beneficiary = { name, country, accountNumber, bankCode, town, purpose };
  return {
    draft: {
      ...amounts,
      type: 'payment',
      status: 'pending',
      walletId: requireWallet(books, amounts.currency).id,
      rate: amounts.counterCurrency && quote?.rate,
      payeeId: payee.id,
      counterparty: name,
      country,
      reference: request.reference,
    },
    transfers: holdTransfers(amounts),
    writes: [
      insertBeneficiary({ userId, transactionId: request.id, ...beneficiary }),
      schedule(settlePayment, userId, { id: request.id }, books.now),
      ...(quote ? [useUpQuote(quote)] : []),
    ],
  };
}

function unquoted(books: Books, request: PaymentRequest, payee: Payee): PaymentAmounts {
  const { currency, amountMinor } = request;
  checkTypedAmount(amountMinor, currency);
  if (payee.currency !== currency) {
    throw new Refusal('quote_needed', `Get a quote first: this payee is paid in ${payee.currency}`);
  }
  const feeMinor = feeIn(books.rows(scheduledFee('payment', currency)));
  return { currency, amountMinor, feeMinor, counterCurrency: null, counterAmountMinor: null };
}

/** The quote fixes both amounts, so the request may name either. */
function quoted(request: PaymentRequest, payee: Payee, quote: Quote): PaymentAmounts {
  const { fromCurrency: currency, toCurrency, feeMinor } = quote;
  const amountMinor = quote.paidMinor - feeMinor;
  const namedMinor = { [toCurrency]: quote.receivedMinor, [currency]: amountMinor };
  if (request.amountMinor !== namedMinor[request.currency] || payee.currency !== toCurrency) {
    const sent = formatMoney(amountMinor, currency);
    throw new Refusal(
      'quote_mismatch',
      `That quote is for sending ${sent}, before the fee, to a payee in ${toCurrency}`,
    );
  }
  const exchanged = toCurrency !== currency;
  return {
    currency,
    amountMinor,
    feeMinor,
    counterCurrency: exchanged ? toCurrency : null,
    counterAmountMinor: exchanged ? quote.receivedMinor : null,
  };
}
