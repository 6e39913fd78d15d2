// How a wallet's balance can leave it. Only one with no way out may be given up.
import { MAX_WALLETS } from '@mca/core/limits';
import { type Currency, rateBetween, type RateTable } from '@mca/core/money';
import { convert } from '@mca/core/pricing';

import type { Context } from '../../context';
import { profileOf } from '../../identity';
import { type Account, isHeldWallet } from '../../ledger';
import { loadRead } from '../../platform/db';
import { scheduledFee } from '../fees/schedule';
import { isHoldable } from '../trust-accounts';

export interface WaysOut {
  readonly convertsTo: Currency | null;
  readonly canSend: boolean;
}

/** What moving a balance out would meet. */
export interface ExitTerms {
  readonly base: Currency;
  readonly isBaseHoldable: boolean;
  readonly paymentFeeMinor: bigint;
  readonly conversionFeeMinor: bigint;
  readonly table: RateTable | undefined;
}

export async function exitTermsOf(
  { config, db, rates }: Context,
  { userId, currency }: Account,
): Promise<ExitTerms> {
  const [{ baseCurrency: base }, paymentFeeMinor, conversionFeeMinor, table] = await Promise.all([
    profileOf(db, userId),
    loadRead(db, userId, scheduledFee('payment', currency)),
    loadRead(db, userId, scheduledFee('conversion', currency)),
    rates.getTable(),
  ]);
  const isBaseHoldable = isHoldable(config, base);
  return { base, isBaseHoldable, paymentFeeMinor, conversionFeeMinor, table };
}

export function waysOut(wallet: Account, accounts: readonly Account[], terms: ExitTerms): WaysOut {
  const { currency: from, balanceMinor } = wallet;
  const soldMinor = balanceMinor - terms.conversionFeeMinor;
  const offers = (soldMinor > 0n ? destinations(wallet, accounts, terms) : []).map((to) => ({
    to,
    rate: terms.table && rateBetween(terms.table, from, to),
  }));
  const offer =
    offers.find(({ to, rate }) => rate && convert(soldMinor, { from, to, rate }) > 0n) ??
    // A missing rate may be back in a minute, so it is no reason to take the money.
    offers.find(({ rate }) => !rate);
  return { convertsTo: offer?.to ?? null, canSend: balanceMinor > terms.paymentFeeMinor };
}

/**
 * The base currency and the user's other wallets. Small change gathers in the base currency, and
 * leaves it only to join other money. If any currency counted, a last penny could be converted
 * from one to the next for ever, and the account could never be deleted.
 */
function destinations(
  { currency: from }: Account,
  accounts: readonly Account[],
  { base, isBaseHoldable }: ExitTerms,
): Currency[] {
  const held = accounts.filter(isHeldWallet);
  const others = held
    .filter(
      ({ currency, balanceMinor }) => currency !== from && (from !== base || balanceMinor > 0n),
    )
    .map(({ currency }) => currency);
  const canOpenBase = from !== base && isBaseHoldable && held.length < MAX_WALLETS;
  return canOpenBase || others.includes(base) ? [base, ...others] : others;
}
