import { found, Refusal } from '@mca/core/messages';
import { checkTypedAmount } from '@mca/core/pricing';
import { type Amounts, beforeFee, withFeeOnTop } from '@mca/core/transactions';

import type { Context } from '../../context';
import { amountsOf, type Quote, quoteById, spendQuote, usableQuote } from '../../exchange';
import {
  type Books,
  type Creation,
  recordOf,
  requireWallet,
  transactionById,
  type TransactionRecord,
  type Transfer,
} from '../../ledger';
import type { Config } from '../../platform/config';
import { insert, loadRead, NO_READ, type Write } from '../../platform/db';
import type { BodyOf, Handler } from '../../platform/http/handler';
import { schedule } from '../../platform/work/task';
import { checkBankMoves, checkExpectedFee, checkHoldable, scheduledFee } from '../../wallets';
import {
  type Attachment,
  clearingTransfers,
  recordCustomerPayment,
} from '../customers/customer-payment';
import { checkReach } from '../customers/reach';
import type { Payee } from '../payees/payees';
import { checkPayable } from '../payees/route';
import { holdTransfers } from '../settlement/payment';
import { settlePayment } from '../settlement/settle-payment';
import { payeeReads, prepareConfirmation, sessionById } from './confirm-payment';

type PaymentRequest = BodyOf<'createPayment'>;

export const createPayment: Handler<'createPayment'> = async (context, request) => {
  const { userId, sessionId, body } = request;
  const { id, payeeId, currency, amountMinor, reference, quoteId } = body;
  const confirm = await prepareConfirmation(context, request);
  const payment = await context.ledger.create({
    initiator: 'holder',
    userId,
    id,
    request: ['payment', payeeId, currency, amountMinor, reference, quoteId],
    reads: {
      session: sessionById(sessionId),
      ...payeeReads(context, body),
      quote: quoteId ? quoteById(quoteId) : NO_READ,
      feeMinor: quoteId ? NO_READ : scheduledFee('payment', currency),
    },
    decide(books, read) {
      const payee = confirm(books, read.session, read.payee ?? read.payable?.payee);
      const quote = quoteId ? usableQuote(books, read.quote, 'payment') : undefined;
      const amounts = quote ? quoted(body, payee, quote) : unquoted(body, payee, read.feeMinor);
      checkExpectedFee(amounts.feeMinor, amounts.paid.currency, body.expected);
      read.payable?.check(userId, amounts.received);
      const attachment = body.payeeKind && { kind: body.payeeKind, id: payeeId };
      const rate = quote && quote.fromCurrency !== quote.toCurrency ? quote.rate : null;
      const writes = quote ? [spendQuote(quote)] : [];
      return pay(context.config, books, {
        id,
        payee,
        amounts,
        rate,
        reference,
        attachment,
        writes,
      });
    },
  });
  return deliverNow(context, payment);
};

/** So that the reply can say that a customer has the money. The task makes sure, whatever happens. */
async function deliverNow(
  context: Context,
  payment: TransactionRecord,
): Promise<TransactionRecord> {
  const { userId, id, status, country } = payment;
  if (status !== 'pending' || country !== null) return payment;
  try {
    await settlePayment.run(context, userId, { id });
    return recordOf(found(await loadRead(context.db, userId, transactionById(id)), 'payment'));
  } catch (error) {
    context.log.warn({ err: error }, 'A payment to a customer was left to its task');
    return payment;
  }
}

interface Instruction {
  readonly id: string;
  readonly payee: Payee;
  readonly amounts: Amounts;
  /** Null in one currency. */
  readonly rate: string | null;
  readonly reference: string | undefined;
  /** Only for a payee who is a customer. */
  readonly attachment?: Attachment;
  /** The caller's own rows, which commit with the payment. */
  readonly writes: readonly Write[];
}

/** The decision behind every payment, whether the holder or a schedule asks for it. */
export function pay(config: Config, books: Books, instruction: Instruction): Creation {
  const { id, payee, amounts, rate, reference, writes } = instruction;
  checkCanBePaid(config, payee);
  const userId = books.holder.id;
  const { name, country } = payee;
  const { transfers, destination } = routeOf(userId, instruction);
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
    // Anyone could have made a request ahead of a password reset, so its payee counts as new.
    payeeSetAt: instruction.attachment ? undefined : payee.detailsChangedAt,
    transfers,
    writes: [destination, schedule(settlePayment, userId, { id }, books.now), ...writes],
  };
}

/** Where the money waits, and the payment's own record of where it is going. */
function routeOf(
  userId: string,
  { id, payee, amounts, attachment }: Instruction,
): { transfers: Transfer[]; destination: Write } {
  const payment = { userId, transactionId: id };
  if (payee.customerId !== null) {
    const destination = recordCustomerPayment(payment, payee, attachment);
    return { transfers: clearingTransfers(amounts), destination };
  }
  const { name, country, accountNumber, bankCode, town, purpose } = payee;
  const beneficiary = { name, country, accountNumber, bankCode, town, purpose };
  const destination = insert('paymentPayees', { ...payment, ...beneficiary });
  return { transfers: holdTransfers(amounts), destination };
}

export function checkCanBePaid(config: Config, payee: Payee): void {
  if (payee.customerId === null) {
    checkPayable(config, payee);
    checkBankMoves(config, payee.currency);
  } else {
    checkHoldable(config, payee.currency);
    checkReach(payee);
  }
}

/** Paying a customer is free. */
export function feeFor(payee: Payee, scheduledMinor: bigint): bigint {
  return payee.customerId === null ? scheduledMinor : 0n;
}

function unquoted(request: PaymentRequest, payee: Payee, feeMinor = 0n): Amounts {
  checkTypedAmount(request.amountMinor, request.currency);
  if (payee.currency !== request.currency) {
    throw new Refusal('quote_needed', { currency: payee.currency });
  }
  return withFeeOnTop(request, feeFor(payee, feeMinor));
}

/** The quote fixes both amounts, so the request may name either. */
function quoted(request: PaymentRequest, payee: Payee, quote: Quote): Amounts {
  const amounts = amountsOf(quote);
  const sent = beforeFee(amounts);
  const named = [sent, amounts.received].find(({ currency }) => currency === request.currency);
  if (request.amountMinor !== named?.amountMinor || payee.currency !== quote.toCurrency) {
    throw new Refusal('quote_mismatch.payment', { sent, to: quote.toCurrency });
  }
  // A quote doesn't know its payee, so it always has a bank payment's fee.
  const feeMinor = feeFor(payee, amounts.feeMinor);
  return { ...withFeeOnTop(sent, feeMinor), received: amounts.received };
}
