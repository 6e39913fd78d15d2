import { found, message, Refusal } from '@mca/core/messages';
import { type Currency, isMoney, type Money, type RateTable } from '@mca/core/money';
import { type CardRefund, withFeeInside } from '@mca/core/transactions';

import type { Context } from '../../context';
import {
  type Books,
  defineMovement,
  findWallet,
  mirrored,
  type Movement,
  newTransaction,
  revised,
  type Transaction,
  transactionById,
  transfer,
} from '../../ledger';
import { after } from '../../platform/clock';
import {
  defineRead,
  first,
  loadRead,
  LockHeld,
  query,
  type Queryable,
  selectOwn,
  wanted,
} from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { valueOfReturn } from '../../wallets';
import { cardOfUser } from '../cards/card';
import type { Subject } from './purchase';
import { RATE_RETRY_MS, settle } from './settlement';
import { payBill } from './transfers';
import { waitForOperator } from './waiting-events';

/** A refund stands alone, so it may come before its purchase. Without a rate it stays pending. */
export async function refund({ db, rates }: Context, subject: Subject): Promise<Movement> {
  const { userId, id, amount, billed } = subject;
  const [table, exchanged] = await Promise.all([rates.getTable(), currencyThatPaid(db, subject)]);
  return defineMovement({
    initiator: 'card_report',
    userId,
    transactionId: id,
    reads: { maybeCard: cardOfUser() },
    decide(books, { maybeCard }, given) {
      const stored = sameRefund(subject, given);
      const card = found(maybeCard, 'card');
      const paidIn = exchanged && findWallet(books, exchanged) ? exchanged : card.currency;
      const value = valueOf(books, subject, paidIn, table);
      if (stored && (stored.status !== 'pending' || !value)) return { transaction: stored };

      if (!value) {
        // The source may never price this currency.
        if (!billed && !isMoney(amount)) {
          return { writes: [waitForOperator(books, 'refund', card.id, subject)] };
        }
        const bill = billed && { ...billed, amountMinor: String(billed.amountMinor) };
        return {
          transaction: recorded(books, subject, stored, { status: 'pending' }),
          writes: [schedule(priceRefund, userId, { id, bill }, after(books.now, RATE_RETRY_MS))],
        };
      }
      const { credited, rate } = value;
      const bill = billOf(subject, credited);
      const changes = { status: 'completed', received: credited, rate } as const;
      const transaction = recorded(books, subject, stored, changes);
      const transfers = books.holder.deletedAt
        ? [transfer('trust', 'suspense', bill.currency, bill.amountMinor)]
        : mirrored(payBill('card', [credited], bill));
      return { transaction, transfers, writes: settle(books, transaction, bill) };
    },
  });
}

const LISTED = query
  .selectFrom('bankLines')
  .select('id')
  .where('fingerprint', '=', wanted.key)
  .where('state', '=', 'suspense');
const lineInSuspense = defineRead(LISTED, first);
/** Strangers share the ledger's batch, so a line that an operator holds is not waited for. */
const lockedLineInSuspense = defineRead(LISTED.forUpdate().skipLocked(), first);

/** Takes back exactly what was credited. One that overtakes its refund leaves it nothing to do. */
export function reverseRefund(subject: Subject): Movement {
  const fingerprint = `${subject.userId}/${subject.id}`;
  return defineMovement({
    initiator: 'card_report',
    userId: subject.userId,
    transactionId: subject.id,
    reads: { listed: lineInSuspense(fingerprint), locked: lockedLineInSuspense(fingerprint) },
    decide(books, { listed, locked }, given) {
      const stored = sameRefund(subject, given);
      if (stored?.status === 'reversed') return { transaction: stored };
      const changes = { status: 'reversed', statusReason: message('refund_reversed') } as const;
      const transaction = recorded(books, subject, stored, changes);
      if (stored?.status !== 'completed' || !isMoney(stored.received)) return { transaction };

      if (listed && !locked) throw new LockHeld('An operator is dealing with that refund');
      const bill = billOf(subject, stored.received);
      return {
        transaction,
        transfers: payBill(locked ? 'suspense' : 'card', [stored.received], bill),
        mayOverdrawCard: true,
        writes: settle(books, transaction, { ...bill, amountMinor: -bill.amountMinor }),
      };
    },
  });
}

function sameRefund(
  { amount }: Subject,
  stored?: Transaction,
): Transaction<CardRefund> | undefined {
  if (!stored) return undefined;
  const { currency, amountMinor } = stored.paid;
  const isSame = currency === amount.currency && amountMinor === amount.amountMinor;
  if (stored.type !== 'card_refund' || !isSame) throw new Refusal('id_reused');
  return stored;
}

function recorded(
  books: Books,
  { id, amount, merchant, reference }: Subject,
  stored: Transaction<CardRefund> | undefined,
  changes: Partial<Omit<CardRefund, 'type'>> & Pick<CardRefund, 'status'>,
): Transaction<CardRefund> {
  if (stored) return revised(books, stored, changes);
  const facts = {
    type: 'card_refund',
    ...withFeeInside(amount, 0n),
    merchant,
    reference,
    rate: null,
  } as const;
  return newTransaction(books, id, { ...facts, ...changes });
}

/** At the current rate, or with none at the processor's amount. Suspense takes it as it came. */
function valueOf(
  books: Books,
  { amount, billed }: Subject,
  paidIn: Currency,
  table: RateTable | undefined,
): { credited: Money; rate: string | null } | undefined {
  const asItCame = billed ?? amount;
  if (books.holder.deletedAt && isMoney(asItCame)) return { credited: asItCame, rate: null };
  const atMarket = valueOfReturn(books, { returned: amount, paidIn, table });
  if (atMarket || !billed) return atMarket;
  const atBill = valueOfReturn(books, { returned: billed, paidIn, table });
  return atBill && { ...atBill, rate: null };
}

/** No trust account is in a currency outside the 26, so such an amount counts as it was credited. */
function billOf({ amount, billed }: Subject, credited: Money): Money {
  return billed ?? (isMoney(amount) ? amount : credited);
}

/** A refund doesn't name its purchase, so this asks the latest one at that merchant. */
async function currencyThatPaid(db: Queryable, subject: Subject): Promise<Currency | undefined> {
  const purchase = await db.row(
    selectOwn('transactions', subject.userId)
      .select('counterCurrency')
      .where('type', '=', 'card_spend')
      .where('status', 'in', ['pending', 'completed'])
      .where('currency', '=', subject.amount.currency)
      .where('counterparty', '=', subject.merchant.name)
      .orderBy('createdAt', 'desc')
      .orderBy('position', 'desc')
      .limit(1),
  );
  return purchase?.counterCurrency ?? undefined;
}

interface Unpriced {
  readonly id: string;
  readonly bill?: { readonly currency: Currency; readonly amountMinor: string };
}

export const priceRefund: Task<Unpriced> = {
  name: 'price_card_refund',
  onDeletion: 'keep',
  async run(context, userId, { id, bill }) {
    const { db, clock, ledger } = context;
    const waiting = await loadRead(db, userId, transactionById(id));
    if (waiting?.type !== 'card_refund') return undefined;
    const billed = bill && { ...bill, amountMinor: BigInt(bill.amountMinor) };
    const subject = { userId, id, amount: waiting.paid, merchant: waiting.merchant, billed };
    const result = await ledger.move(await refund(context, subject));
    return result?.status === 'pending' ? after(clock.now(), RATE_RETRY_MS) : undefined;
  },
};
