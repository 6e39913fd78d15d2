import type { Deposit } from '@mca/core/transactions';
import { formatMoney, min } from '@mca/core/money';

import {
  balanceOf,
  type Books,
  feeTransfer,
  findWallet,
  type Decision,
  revised,
  type Transaction,
  transfer,
} from '../../ledger';
import { type Alert, raise } from '../../notifications';

/** The bank has taken the money already, so what the wallet can't give back becomes a debt. */
export function reversedDeposit(books: Books, deposit: Transaction<Deposit>): Decision {
  const { paid, feeMinor } = deposit;
  const { currency, amountMinor: creditedMinor } = deposit.received;
  const shortMinor =
    creditedMinor - min(creditedMinor, balanceOf(books.accounts, 'wallet', currency));
  const owedMinor = shortMinor - balanceOf(books.accounts, 'debt', currency);
  // A closed wallet stays closed, since the customer may have no room for it.
  const payer = findWallet(books, currency) ? 'wallet' : 'debt';
  const { id: userId, deletedAt } = books.holder;
  return {
    transaction: revised(books, deposit, {
      status: 'reversed',
      statusReason: 'The bank took this deposit back',
    }),
    transfers: [
      feeTransfer('fees', payer, currency, feeMinor),
      ...(payer === 'wallet' ? [transfer('debt', 'wallet', currency, shortMinor)] : []),
      transfer(payer, 'trust', currency, paid.amountMinor),
    ],
    writes: deletedAt ? [] : raise(userId, reversalAlert(deposit, owedMinor), books.now),
  };
}

function reversalAlert(
  { id, paid: { currency, amountMinor }, feeMinor }: Transaction<Deposit>,
  owedMinor: bigint,
): Alert {
  const money = (minor: bigint): string => formatMoney(minor, currency);
  const fee = feeMinor > 0n ? `, and we have refunded its ${money(feeMinor)} fee` : '';
  const outcome =
    owedMinor > 0n
      ? `Your ${currency} balance didn't cover it, so you owe ${money(owedMinor)}. Payments and card spending are paused until you deposit or convert that much into ${currency}.`
      : `It has left your ${currency} balance.`;
  return {
    kind: 'deposit_reversed',
    title: `A deposit of ${money(amountMinor)} was reversed`,
    body: `The bank took this deposit back${fee}. ${outcome}`,
    link: `/transaction/${id}`,
  };
}
