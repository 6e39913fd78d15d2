// What a change to a transaction tells its holder. Moves between their own balances tell nothing.
import { type Message, message, word } from '@mca/core/messages';
import { isMoney } from '@mca/core/money';
import {
  beforeFee,
  type CardPurchase,
  counterpartyOf,
  DEPOSIT_CANCELLED,
  wholeCostOf,
} from '@mca/core/transactions';

import { balanceOf, type Posting } from '../../ledger';
import type { Alert } from '../inbox/notification';

type News = [kind: Alert['kind'], title: Message, body: Message];

export function moneyNews(posting: Posting): Alert | undefined {
  const news = newsOf(posting);
  if (!news) return undefined;
  const [kind, title, body] = news;
  return { kind, title, body, link: `/transaction/${posting.transaction.id}` };
}

function newsOf({ books, previous, transaction }: Posting): News | undefined {
  if (transaction.type === 'card_spend') {
    return purchaseNews(transaction, previous?.type === 'card_spend' ? previous : undefined);
  }
  const { type, status, paid, received, feeMinor, statusReason: reason = null } = transaction;
  if (status === previous?.status) return undefined;
  const who = counterpartyOf(transaction);

  switch (`${type} ${status}` as const) {
    case 'deposit completed': {
      const fee = { currency: paid.currency, amountMinor: feeMinor };
      const repaysDebt = isMoney(paid) && balanceOf(books.accounts, 'debt', paid.currency) < 0n;
      const body = message('money_in.body', { fee, repaysDebt });
      return ['money_in', message('money_in.title', { ...received, who }), body];
    }
    case 'deposit failed': {
      if (reason && word(reason) === DEPOSIT_CANCELLED) return undefined;
      const body = message('deposit_failed.body', { reason });
      return ['deposit_failed', message('deposit_failed.title', paid), body];
    }
    case 'payment completed': {
      // Otherwise the bank has taken back its return, which is told with what that leaves owing.
      if (previous?.status === 'reversed') return undefined;
      const title = message('payment_paid.title', { ...received, who });
      const isToBank = transaction.type === 'payment' && transaction.payee.country !== null;
      const body = message(isToBank ? 'payment_paid.body' : 'payment_paid.to_customer', paid);
      return ['payment_paid', title, body];
    }
    case 'payment failed': {
      const title = message('payment_failed.title', { ...beforeFee(transaction), who });
      return ['payment_failed', title, message('payment_failed.body', { ...paid, reason })];
    }
    case 'payment reversed': {
      const title = message('payment_returned.title', { ...received, who });
      return ['payment_returned', title, message('payment_returned.body', { reason })];
    }
    case 'card_refund completed': {
      const title = message('card_refund.title', { ...paid, who });
      return ['card_refund', title, message('card_refund.body', received)];
    }
    case 'card_refund reversed': {
      // One that was never credited took nothing back.
      if (previous?.status !== 'completed') return undefined;
      const title = message('card_refund.reversed.title', { ...paid, who });
      return ['card_refund', title, message('card_refund.reversed.body', received)];
    }
    default:
      return undefined;
  }
}

/** A purchase is told when it first takes money, and again whenever it takes more. */
function purchaseNews(purchase: CardPurchase, before: CardPurchase | undefined): News | undefined {
  if (!takesMoney(purchase)) return undefined;
  const { received, merchant, status } = purchase;
  const title = (): Message => message('card_spend.title', { ...received, who: merchant.name });
  if (!before || !takesMoney(before)) {
    return ['card_spend', title(), message('card_spend.body', { cost: wholeCostOf(purchase) })];
  }
  const { currency, amountMinor } = before.received;
  const isMore = received.currency === currency && received.amountMinor > amountMinor;
  if (!isMore) return undefined;
  const code = status === 'pending' ? 'card_spend.holds_more' : 'card_spend.charged_more';
  return ['card_spend', title(), message(code, before.received)];
}

export function takesMoney({ status }: CardPurchase): boolean {
  return status === 'pending' || status === 'completed';
}
