import { type Account, credit, isOverdrawn, noRoomFor, shortOf } from './account';
import { outOfRange, type Ruling } from './market';

export interface Handover {
  readonly from: Account;
  readonly to: Account;
  readonly currency: string;
  readonly amount: bigint;
}

/** The sender's half, which is free. `status` is what the reply must say. */
export function handOver({ from, to, currency, amount }: Handover, status: string): Ruling {
  return {
    refusals: [
      outOfRange(amount, currency),
      noRoomFor(to, currency) && 'receiver_no_room',
      shortOf(from.wallets, currency, amount),
      isOverdrawn(from) && 'card_negative',
    ],
    apply() {
      from.wallets.add(currency, -amount);
      return { type: 'payment', status, amountMinor: amount, feeMinor: 0n };
    },
  };
}

/** The receiver's half. Gives the status in which the payment ends. */
export function clear({ from, to, currency, amount }: Handover, isClosed = false) {
  if (isClosed || noRoomFor(to, currency)) {
    credit(from, currency, amount);
    return 'failed';
  }
  credit(to, currency, amount);
  to.market.transactions += 1;
  return 'completed';
}
