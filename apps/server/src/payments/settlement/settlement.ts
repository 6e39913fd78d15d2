import type { Purpose } from '@mca/core/bank-details';
import type { Money } from '@mca/core/money';

import type { BankOutcome, FinalOutcome } from '../../wallets';

export interface Beneficiary {
  readonly name: string;
  readonly country: string;
  readonly accountNumber: string;
  readonly bankCode: string | null;
  readonly town: string | null;
  readonly purpose: Purpose | null;
}

/** The currency and the amount are what the beneficiary gets. */
export interface PaymentOrder extends Money {
  readonly userId: string;
  readonly id: string;
  readonly createdAt: Date;
  /** What the user asked to send, from their own wallet. */
  readonly sent: Money;
  readonly beneficiary: Beneficiary;
  readonly reference: string;
}

export interface Resolution {
  readonly outcome: FinalOutcome;
  /** Set while the payment's debit has still to show on a statement, under this id. */
  readonly endToEndId?: string;
}

/** A movement that is no customer's, such as a fee sweep. Positive comes into the trust account. */
export interface TrustTransfer extends Money {
  readonly id: string;
}

/** Sends money out. Repeating a call reports on the order, and never pays it twice. */
export interface Settlement {
  settle(order: PaymentOrder): Promise<BankOutcome>;
  /** Ends a payment as an operator says, unless it has ended already. Gives what stands. */
  resolve(order: PaymentOrder, outcome: FinalOutcome, bankReference?: string): Promise<Resolution>;
  /** A transfer that is `awaited` is made outside, and confirmed by a statement. */
  transfer(order: TrustTransfer): Promise<'booked' | 'awaited'>;
}
