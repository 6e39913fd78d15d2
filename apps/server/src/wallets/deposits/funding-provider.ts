import type { Money } from '@mca/core/money';

export type FinalOutcome =
  { readonly status: 'completed' } | { readonly status: 'failed'; readonly reason: string };

export type BankOutcome =
  FinalOutcome | { readonly status: 'pending'; readonly checkAgainAt: Date };

export interface DepositOrder extends Money {
  readonly userId: string;
  readonly id: string;
  readonly createdAt: Date;
}

/** Brings money in. Every call may be repeated for the same deposit. */
export interface FundingProvider {
  createDeposit(order: DepositOrder): Promise<void>;
  confirmDeposit(order: DepositOrder): Promise<BankOutcome>;
  /** Gives the outcome that stands: completed, if the bank got there first. */
  cancelDeposit(order: DepositOrder, reason: string): Promise<FinalOutcome>;
}
