// Which balances pay for a purchase, and how much each gives.
import { type Currency, type IsoCurrency, min, parseRate, sum } from '@mca/core/money';
import { convert, costOf } from '@mca/core/pricing';
import type { PurchasePart } from '@mca/core/transactions';

export type Parts = readonly PurchasePart[];

/** From the currency of each balance to the purchase's. */
export type Rates = Partial<Record<Currency, string>>;

export interface Terms {
  readonly currency: IsoCurrency;
  readonly mainCurrency: Currency;
  readonly rates: Rates;
}

export type Source = Pick<PurchasePart, 'account' | 'currency'>;

/** What a source could give in all, counting what this purchase already holds of it. */
export type Balance = Source & { readonly amountMinor: bigint };

export interface Funding {
  readonly parts: Parts;
  /** What no balance covers, in the purchase's currency. */
  readonly shortMinor: bigint;
}

/** What is already held keeps its source, so yen loaded after an authorisation pay only for a rise. */
export function fund(
  terms: Terms,
  held: Parts,
  totalMinor: bigint,
  balances: readonly Balance[],
): Funding {
  let parts = cutTo(terms.currency, held, totalMinor);
  let shortMinor = totalMinor - sum(parts.map(({ coversMinor }) => coversMinor));
  for (const source of inSpendingOrder(terms, balances)) {
    const moreMinor = min(shortMinor, source.worthMinor - coveredBy(source, parts));
    if (moreMinor <= 0n) continue;
    parts = drawingMore(terms, parts, source, moreMinor);
    shortMinor -= moreMinor;
  }
  return { parts, shortMinor };
}

/** Puts any shortfall on the card's main balance. Undefined when that has no rate. */
export function overdrawn(terms: Terms, { parts, shortMinor }: Funding): Parts | undefined {
  if (shortMinor === 0n) return parts;
  const main = { account: 'card', currency: terms.mainCurrency } as const;
  return canPay(terms, main) ? drawingMore(terms, parts, main, shortMinor) : undefined;
}

/** The first parts, as far as they are needed for this total. */
export function cutTo(currency: IsoCurrency, parts: Parts, totalMinor: bigint): Parts {
  let leftMinor = totalMinor;
  return parts.flatMap((part) => {
    const coversMinor = min(leftMinor, part.coversMinor);
    leftMinor -= coversMinor;
    return coversMinor > 0n ? [partOf(part, part.rate, currency, coversMinor)] : [];
  });
}

/** Adds one capture's parts to those of the captures before it. */
export function combined(earlier: Parts, later: Parts): Parts {
  const parts = [...earlier];
  for (const part of later) {
    const at = parts.findIndex((other) => isSameSource(other, part) && other.rate === part.rate);
    const same = parts[at];
    if (same) {
      const amountMinor = same.amountMinor + part.amountMinor;
      parts[at] = { ...same, amountMinor, coversMinor: same.coversMinor + part.coversMinor };
    } else {
      parts.push(part);
    }
  }
  return parts;
}

export function canPay(terms: Terms, { currency }: Source): boolean {
  return currency === terms.currency || currency in terms.rates;
}

export function rateFor(terms: Terms, { currency }: Source): string | null {
  return currency === terms.currency ? null : (terms.rates[currency] ?? null);
}

export function isSameSource(a: Source, b: Source): boolean {
  return a.account === b.account && a.currency === b.currency;
}

export function takenFrom(source: Source, parts: Parts): bigint {
  return parts.find((part) => isSameSource(part, source))?.amountMinor ?? 0n;
}

function coveredBy(source: Source, parts: Parts): bigint {
  return parts.find((part) => isSameSource(part, source))?.coversMinor ?? 0n;
}

/**
 * The purchase's own currency, on the card and then in its wallet. After that the card and then the
 * wallets, each with the main currency first and the rest by what they are worth.
 */
function inSpendingOrder(
  terms: Terms,
  balances: readonly Balance[],
): (Source & { worthMinor: bigint })[] {
  const rankOf = ({ account, currency }: Source): number => {
    if (currency === terms.currency) return account === 'card' ? 0 : 1;
    return (account === 'card' ? 2 : 4) + (currency === terms.mainCurrency ? 0 : 1);
  };
  const worthOf = (balance: Balance): bigint => {
    const { amountMinor, currency: from } = balance;
    const rate = rateFor(terms, balance);
    return rate
      ? convert(amountMinor, { from, to: terms.currency, rate: parseRate(rate) })
      : amountMinor;
  };
  return balances
    .filter((balance) => canPay(terms, balance))
    .map((balance) => ({ ...balance, worthMinor: worthOf(balance) }))
    .sort(
      (a, b) =>
        rankOf(a) - rankOf(b) ||
        Number(b.worthMinor - a.worthMinor) ||
        a.currency.localeCompare(b.currency),
    );
}

/** A source has one part, so its cost is rounded up once. Exchanged parts stay last, to be cut first. */
function drawingMore(terms: Terms, parts: Parts, source: Source, moreMinor: bigint): Parts {
  const coversMinor = coveredBy(source, parts) + moreMinor;
  const drawn = partOf(source, rateFor(terms, source), terms.currency, coversMinor);
  const all = parts.map((part) => (isSameSource(part, source) ? drawn : part));
  if (!all.includes(drawn)) all.push(drawn);
  return all.sort((a, b) => Number(a.rate !== null) - Number(b.rate !== null));
}

function partOf(
  { account, currency }: Source,
  rate: string | null,
  to: IsoCurrency,
  coversMinor: bigint,
): PurchasePart {
  const amountMinor = rate
    ? costOf(coversMinor, { from: currency, to, rate: parseRate(rate) })
    : coversMinor;
  return { account, currency, amountMinor, coversMinor, rate };
}
