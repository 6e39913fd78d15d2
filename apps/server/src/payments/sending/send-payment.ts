import { Refusal } from '@mca/core/messages';
import { checkTypedAmount } from '@mca/core/pricing';
import { type Amounts, beforeFee, withFeeOnTop } from '@mca/core/transactions';

import { amountsOf, type Quote, quoteById, spendQuote, usableQuote } from '../../exchange';
import { type Books, type Creation, requireWallet } from '../../ledger';
import type { Config } from '../../platform/config';
import { insert, NO_READ, type Write } from '../../platform/db';
import type { BodyOf, Handler } from '../../platform/http/handler';
import { schedule } from '../../platform/work/task';
import { checkBankMoves, checkExpectedFee, scheduledFee } from '../../wallets';
import { type Payee, payeeById } from '../payees/payees';
import { checkPayable } from '../payees/route';
import { holdTransfers } from '../settlement/payment';
import { settlePayment } from '../settlement/settle-payment';
import { prepareConfirmation, sessionById } from './confirm-payment';

type PaymentRequest = BodyOf<'createPayment'>;

export const createPayment: Handler<'createPayment'> = async (context, request) => {
  const { userId, sessionId, body } = request;
  const { id, payeeId, currency, amountMinor, reference, quoteId } = body;
  const confirm = await prepareConfirmation(context, request);
  return context.ledger.create({
    initiator: 'holder',
    userId,
    id,
    request: ['payment', payeeId, currency, amountMinor, reference, quoteId],
    reads: {
      session: sessionById(sessionId),
      payee: payeeById(payeeId),
      quote: quoteId ? quoteById(quoteId) : NO_READ,
      feeMinor: quoteId ? NO_READ : scheduledFee('payment', currency),
    },
    decide(books, read) {
      const payee = confirm(books, read.session, read.payee);
      const quote = quoteId ? usableQuote(books, read.quote, 'payment') : undefined;
      const amounts = quote ? quoted(body, payee, quote) : unquoted(body, payee, read.feeMinor);
      checkExpectedFee(amounts.feeMinor, amounts.paid.currency, body.expected);
      const rate = quote && quote.fromCurrency !== quote.toCurrency ? quote.rate : null;
      const writes = quote ? [spendQuote(quote)] : [];
      return pay(context.config, books, { id, payee, amounts, rate, reference, writes });
    },
  });
};

interface Instruction {
  readonly id: string;
  readonly payee: Payee;
  readonly amounts: Amounts;
  /** Null in one currency. */
  readonly rate: string | null;
  readonly reference: string | undefined;
  /** The caller's own rows, which commit with the payment. */
  readonly writes: readonly Write[];
}

/** The decision behind every payment, whether the holder or a schedule asks for it. */
export function pay(config: Config, books: Books, instruction: Instruction): Creation {
  const { id, payee, amounts, rate, reference, writes } = instruction;
  checkBankCanPay(config, payee);
  const userId = books.holder.id;
  const { name, country, accountNumber, bankCode, town, purpose } = payee;
  const beneficiary = { name, country, accountNumber, bankCode, town, purpose };
  return {
    facts: {
      type: 'payment',
      status: 'pending',
      walletId: requireWallet(books, amounts.paid.currency).id,
      rate,
      payee: { id: payee.id, name, country },
      reference,
      ...amounts,
    },
    payeeSetAt: payee.detailsChangedAt,
    transfers: holdTransfers(amounts),
    writes: [
      insert('paymentPayees', { userId, transactionId: id, ...beneficiary }),
      schedule(settlePayment, userId, { id }, books.now),
      ...writes,
    ],
  };
}

export function checkBankCanPay(config: Config, payee: Payee): void {
  checkPayable(config, payee);
  checkBankMoves(config, payee.currency);
}

function unquoted(request: PaymentRequest, payee: Payee, feeMinor = 0n): Amounts {
  checkTypedAmount(request.amountMinor, request.currency);
  if (payee.currency !== request.currency) {
    throw new Refusal('quote_needed', { currency: payee.currency });
  }
  return withFeeOnTop(request, feeMinor);
}

/** The quote fixes both amounts, so the request may name either. */
function quoted(request: PaymentRequest, payee: Payee, quote: Quote): Amounts {
  const amounts = amountsOf(quote);
  const sent = beforeFee(amounts);
  const named = [sent, amounts.received].find(({ currency }) => currency === request.currency);
  if (request.amountMinor !== named?.amountMinor || payee.currency !== quote.toCurrency) {
    throw new Refusal('quote_mismatch.payment', { sent, to: quote.toCurrency });
  }
  return amounts;
}
