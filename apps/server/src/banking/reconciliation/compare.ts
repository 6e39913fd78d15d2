import { abs, CURRENCIES, type Currency, min, sum } from '@mca/core/money';

import { bankDecimal, bankMoney, toHundredths } from '../iso20022/amount';
import type { Holdings } from '../treasury/holdings';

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

/** One currency's result. Amounts are decimals in major units. */
export interface Position {
  readonly currency: Currency;
  readonly owed: string;
  readonly books: string;
  readonly bank: string;
  readonly inTransit: string;
  readonly fxPosition: string;
  readonly firm: string;
  /** How much less than customers are owed is in trust, beyond what a cover trade will bring. */
  readonly shortfall: string;
  readonly breaks: string[];
}

const NOTHING = { trustMinor: 0n, owedMinor: 0n, firmMinor: 0n, fxMinor: 0n, dueFxMinor: 0n };

/** Covers each currency that either side knows of. */
export function compare(holdings: readonly Holdings[], facts: readonly BankFact[]): Position[] {
  return CURRENCIES.flatMap((currency) => {
    const ours = holdings.find((held) => held.currency === currency);
    const theirs = facts.filter((fact) => fact.currency === currency);
    return ours || theirs.length > 0 ? [positionOf(ours ?? { currency, ...NOTHING }, theirs)] : [];
  });
}

function positionOf(ours: Holdings, theirs: readonly BankFact[]): Position {
  const { currency } = ours;
  const total = (key: Exclude<keyof BankFact, 'currency' | 'problem'>): bigint =>
    sum(theirs.map((fact) => fact[key] ?? 0n));
  const hundredths = (amountMinor: bigint): bigint => toHundredths(amountMinor, currency);

  const books = hundredths(ours.trustMinor) + total('fractions');
  const difference = total('balance') - books - total('inTransit') - total('unmatched');
  const shortfall = hundredths(ours.owedMinor - ours.trustMinor - awaitingCover(ours));

  const breaks = theirs.flatMap(({ problem }) => problem ?? []);
  if (difference !== 0n) {
    const amount = bankMoney(abs(difference), currency);
    breaks.push(`The bank holds ${amount} ${difference < 0n ? 'less' : 'more'} than our books say`);
  }
  if (shortfall > 0n) {
    breaks.push(`Trust holds ${bankMoney(shortfall, currency)} less than customers are owed`);
  }
  return {
    currency,
    owed: bankDecimal(hundredths(ours.owedMinor), currency),
    books: bankDecimal(books, currency),
    bank: bankDecimal(total('balance'), currency),
    inTransit: bankDecimal(total('inTransit'), currency),
    fxPosition: bankDecimal(hundredths(ours.fxMinor), currency),
    firm: bankDecimal(hundredths(ours.firmMinor) + total('fractions'), currency),
    shortfall: bankDecimal(shortfall > 0n ? shortfall : 0n, currency),
    breaks,
  };
}

/**
 * What customers have just exchanged into is still in trust in the currency that they sold. That
 * excuses a shortfall until a cover trade is due. BGN can't be bought, and stays there for good.
 */
function awaitingCover({ currency, fxMinor, dueFxMinor }: Holdings): bigint {
  const shortMinor = -min(fxMinor, 0n);
  const overdueMinor = currency === 'BGN' ? 0n : min(shortMinor, -min(dueFxMinor, 0n));
  return shortMinor - overdueMinor;
}
