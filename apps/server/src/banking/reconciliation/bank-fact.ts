import type { Currency } from '@mca/core/money';

/** A bank's figure for one currency, or a part of the reason why it isn't ours. In hundredths. */
export interface BankFact {
  readonly currency: Currency;
  readonly balance?: bigint;
  /** What the bank is ahead of our books by, for a known and passing reason. */
  readonly inTransit?: bigint;
  /** Held at the bank, and too small for the ledger to count yet. */
  readonly fractions?: bigint;
  /** Left the bank with nothing to show for it in the books. Its `problem` names it. */
  readonly unmatched?: bigint;
  readonly problem?: string;
}
