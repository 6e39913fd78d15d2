import type { Account } from './account';
import { cost, least, ONE, proceeds, rateOf, unit } from './market';

export interface Amount {
  readonly currency: string;
  readonly amount: bigint;
}

/** What one balance gives, and how much of the purchase that pays for. */
export interface Draw {
  readonly from: 'card' | 'wallets';
  readonly currency: string;
  readonly rate: bigint;
  readonly covers: bigint;
  readonly cost: bigint;
}

export interface Prices {
  readonly rates: ReadonlyMap<string, bigint>;
  readonly byBill: boolean;
}

export const NO_PRICES: Prices = { rates: new Map(), byBill: false };

/** Every balance that has something to give, counting what it has given to this hold. */
function purses(account: Account, hold: Draw[]) {
  return (['card', 'wallets'] as const).flatMap((from) =>
    [...account[from]].flatMap(([currency, balance]) => {
      const free = balance > 0n && (from === 'card' || account.spendsWallets) ? balance : 0n;
      const given = hold.find((draw) => draw.from === from && draw.currency === currency);
      const size = free + (given?.cost ?? 0n);
      return size > 0n ? [{ from, currency, size }] : [];
    }),
  );
}

export function pricesFor(
  account: Account,
  hold: Draw[],
  fixed: Prices,
  sale: Amount,
  bill?: Amount,
) {
  const { market, main } = account;
  const payers = [main, ...purses(account, hold).map(({ currency }) => currency)];
  const priced = (rateFrom: (payer: string) => bigint | undefined) =>
    payers.flatMap((payer): [string, bigint][] => {
      const rate = payer !== sale.currency && rateFrom(payer);
      return rate ? [[payer, rate]] : [];
    });
  const rates = new Map([
    ...priced((payer) => rateOf(market, payer, sale.currency)),
    ...fixed.rates,
  ]);
  if (!bill || bill.currency === sale.currency || (rates.size > 0 && !fixed.byBill)) {
    return { rates, byBill: fixed.byBill };
  }
  const paid = bill.amount * unit(sale.currency);
  const implied = (sale.amount * unit(bill.currency) * ONE + paid - 1n) / paid;
  const byBill = priced((payer) =>
    payer === bill.currency
      ? implied
      : ((rateOf(market, payer, bill.currency) ?? 0n) * implied) / ONE,
  );
  return { rates: new Map([...fixed.rates, ...byBill]), byBill: true };
}

/** `draws` leave `short` unpaid. `overdrawn` puts that on the main balance, if it has a rate. */
export function split(account: Account, hold: Draw[], { rates }: Prices, sale: Amount) {
  const rateFrom = (payer: string) => (payer === sale.currency ? ONE : rates.get(payer));
  let short = sale.amount;
  const draw = (draws: Draw[], from: Draw['from'], currency: string, most: bigint) => {
    const rate = rateFrom(currency) ?? 0n;
    const at = draws.findIndex((other) => other.from === from && other.currency === currency);
    const had = draws[at]?.covers ?? 0n;
    const covers = least(most, had + short);
    if (covers <= had) return 0n;
    const next = {
      from,
      currency,
      rate,
      covers,
      cost: cost(covers, currency, sale.currency, rate),
    };
    draws[at < 0 ? draws.length : at] = next;
    draws.sort(
      (a, b) => Number(b.currency === sale.currency) - Number(a.currency === sale.currency),
    );
    return covers - had;
  };

  const draws: Draw[] = [];
  for (const { from, currency, rate, covers } of hold) {
    if (rate === rateFrom(currency)) short -= draw(draws, from, currency, covers);
  }
  const ranked = purses(account, hold)
    .map((purse) => ({
      ...purse,
      worth: proceeds(purse.size, purse.currency, sale.currency, rateFrom(purse.currency) ?? 0n),
    }))
    .sort((a, b) => Number(b.worth - a.worth) || (a.currency < b.currency ? -1 : 1));
  const turns = [
    ['card', sale.currency],
    ['wallets', sale.currency],
    ['card', account.main],
    ['card'],
    ['wallets', account.main],
    ['wallets'],
  ];
  for (const [place, only] of turns) {
    for (const { from, currency, worth } of ranked) {
      if (from === place && currency === (only ?? currency))
        short -= draw(draws, from, currency, worth);
    }
  }

  if (short === 0n) return { draws, short, overdrawn: draws };
  const overdrawn = rateFrom(account.main) ? [...draws] : undefined;
  if (overdrawn) draw(overdrawn, 'card', account.main, sale.amount);
  return { draws, short, overdrawn };
}
