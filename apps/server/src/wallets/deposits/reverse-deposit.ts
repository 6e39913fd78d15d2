// The bank has taken the money already, so what the wallet can't give back becomes a debt.
import type { Deposit, Payment } from '@mca/core/transactions';
import { formatMoney, min, type Money } from '@mca/core/money';

import {
  balanceOf,
  type Books,
  exchange,
  feeTransfer,
  findWallet,
  type Decision,
  revised,
  type Transaction,
  transfer,
} from '../../ledger';
import { raise } from '../../notifications';

export function reversedDeposit(books: Books, deposit: Transaction<Deposit>): Decision {
  const { id, paid, feeMinor } = deposit;
  const money = (minor: bigint): string => formatMoney(minor, paid.currency);
  const { payer, borrowing, outcome } = takingBack(books, deposit.received);
  const statusReason = 'The bank took this deposit back';
  const fee = feeMinor > 0n ? `, and we have refunded its ${money(feeMinor)} fee` : '';
  const title = `A deposit of ${money(paid.amountMinor)} was reversed`;
  return {
    transaction: revised(books, deposit, { status: 'reversed', statusReason }),
    transfers: [
      feeTransfer('fees', payer, paid.currency, feeMinor),
      ...borrowing,
      transfer(payer, 'trust', paid.currency, paid.amountMinor),
    ],
    writes: alert(books, id, title, `${statusReason}${fee}. ${outcome}`),
  };
}

/** The payment counts as made again. `credited` is what `returned` became in the wallet. */
export function reversedReturn(
  books: Books,
  payment: Transaction<Payment>,
  { credited, returned }: { credited: Money; returned: Money },
): Decision {
  const { payer, borrowing, outcome } = takingBack(books, credited);
  const title = `A return of ${formatMoney(credited.amountMinor, credited.currency)} was reversed`;
  const body = `The bank took back the money that it had returned for this payment. ${outcome}`;
  return {
    transaction: revised(books, payment, { status: 'completed', statusReason: null }),
    transfers: [...borrowing, ...exchange(payer, credited, 'trust', returned)],
    writes: alert(books, payment.id, title, body),
  };
}

function takingBack(books: Books, { currency, amountMinor }: Money) {
  const shortMinor = amountMinor - min(amountMinor, balanceOf(books.accounts, 'wallet', currency));
  const owedMinor = shortMinor - balanceOf(books.accounts, 'debt', currency);
  const outcome =
    owedMinor > 0n
      ? `Your ${currency} balance didn't cover it, so you owe ${formatMoney(owedMinor, currency)}. Payments and card spending are paused until you deposit or convert that much into ${currency}.`
      : `It has left your ${currency} balance.`;
  // A closed wallet stays closed, since the customer may have no room for it.
  const payer = findWallet(books, currency) ? 'wallet' : 'debt';
  const borrowing = payer === 'wallet' ? [transfer('debt', 'wallet', currency, shortMinor)] : [];
  return { payer, borrowing, outcome } as const;
}

function alert(
  { holder, now }: Books,
  id: string,
  title: string,
  body: string,
): Decision['writes'] {
  const link = `/transaction/${id}`;
  return holder.deletedAt
    ? []
    : raise(holder.id, { kind: 'deposit_reversed', title, body, link }, now);
}
