// The bank has taken the money already, so what the wallet can't give back becomes a debt.
import { message } from '@mca/core/messages';
import type { Deposit, Payment } from '@mca/core/transactions';
import { min, type Money } from '@mca/core/money';

import {
  balanceOf,
  type Books,
  exchange,
  feeTransfer,
  findWallet,
  type Decision,
  revised,
  type Transaction,
  type Transfer,
  transfer,
} from '../../ledger';
import { tellHolder } from '../../notifications';

export function reversedDeposit(books: Books, deposit: Transaction<Deposit>): Decision {
  const { id, paid, feeMinor } = deposit;
  const { payer, borrowing, owedMinor } = takingBack(books, deposit.received);
  const statusReason = 'The bank took this deposit back';
  const title = message('deposit_reversed.title', paid);
  const body = message('deposit_reversed.body', { currency: paid.currency, feeMinor, owedMinor });
  return {
    transaction: revised(books, deposit, { status: 'reversed', statusReason }),
    transfers: [
      feeTransfer('fees', payer, paid.currency, feeMinor),
      ...borrowing,
      transfer(payer, 'trust', paid.currency, paid.amountMinor),
    ],
    writes: tellHolder(books, {
      kind: 'deposit_reversed',
      title,
      body,
      link: `/transaction/${id}`,
    }),
  };
}

/** The payment counts as made again. `credited` is what `returned` became in the wallet. */
export function reversedReturn(
  books: Books,
  payment: Transaction<Payment>,
  { credited, returned }: { credited: Money; returned: Money },
): Decision {
  const { payer, borrowing, owedMinor } = takingBack(books, credited);
  const title = message('return_reversed.title', credited);
  const body = message('return_reversed.body', { currency: credited.currency, owedMinor });
  return {
    transaction: revised(books, payment, { status: 'completed', statusReason: null }),
    transfers: [...borrowing, ...exchange(payer, credited, 'trust', returned)],
    writes: tellHolder(books, {
      kind: 'return_reversed',
      title,
      body,
      link: `/transaction/${payment.id}`,
    }),
  };
}

interface TakingBack {
  readonly payer: 'wallet' | 'debt';
  readonly borrowing: Transfer[];
  readonly owedMinor: bigint;
}

function takingBack(books: Books, { currency, amountMinor }: Money): TakingBack {
  const shortMinor = amountMinor - min(amountMinor, balanceOf(books.accounts, 'wallet', currency));
  const owedMinor = shortMinor - balanceOf(books.accounts, 'debt', currency);
  // A closed wallet stays closed, since the customer may have no room for it.
  const payer = findWallet(books, currency) ? 'wallet' : 'debt';
  const borrowing = payer === 'wallet' ? [transfer('debt', 'wallet', currency, shortMinor)] : [];
  return { payer, borrowing, owedMinor };
}
