// What has to be dealt with before a wallet can close, or an account be deleted.
import { formatMoney } from '@mca/core/money';
import { Refusal } from '@mca/core/refusal';
import { TRANSACTION_KINDS } from '@mca/core/transaction-summary';

import type { ReplyOf } from '../../http/handler';
import type { Account, Transaction } from '../../ledger';

export type Obstacle = ReplyOf<'getWalletClosure'>['obstacles'][number];

export function balanceObstacle({ id, kind, currency, balanceMinor }: Account): Obstacle {
  if (kind === 'debt') {
    const title = `You owe ${formatMoney(-balanceMinor, currency)} for a reversed deposit`;
    return { kind, id, title, advice: `Deposit or convert that much into ${currency}` };
  }
  if (balanceMinor < 0n) {
    const title = `Your card owes ${formatMoney(-balanceMinor, currency)}`;
    return { kind: 'card', id, title, advice: 'Top it up from a wallet' };
  }
  const amount = formatMoney(balanceMinor, currency);
  switch (kind) {
    case 'wallet':
      return {
        kind,
        id,
        title: `Your ${currency} wallet holds ${amount}`,
        advice: 'Send or convert what is left',
      };
    case 'card':
      return { kind, id, title: `Your card holds ${amount}`, advice: 'Move it back to a wallet' };
    case 'card_hold':
      return {
        kind: 'card',
        id,
        title: `Merchants are holding ${amount}`,
        advice: 'Wait for their final charge',
      };
  }
}

export function pendingObstacle({ id, type, amountMinor, currency }: Transaction): Obstacle {
  const what = TRANSACTION_KINDS[type].name.toLowerCase();
  return {
    kind: 'pending',
    id,
    title: `A ${what} of ${formatMoney(amountMinor, currency)} is pending`,
    advice: type === 'deposit' ? 'Cancel it, or wait for it to arrive' : 'Wait for it to finish',
  };
}

export function refuseIfAny([first]: readonly Obstacle[], code: string): void {
  if (first) throw new Refusal(code, `${first.title}. ${first.advice}`, { status: 409 });
}
