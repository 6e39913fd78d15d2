import { totalIn } from '@mca/core/pricing';

import { profileOf } from '../../identity';
import { accountsOfUser, accountsOldestFirst, isDebt, isHeldWallet } from '../../ledger';
import { loadRead } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';

export const listWallets: Handler<'listWallets'> = async ({ db }, { userId }) => {
  const accounts = await loadRead(db, userId, accountsOldestFirst());
  return { items: accounts.filter(isHeldWallet), nextCursor: null };
};

export const getTotal: Handler<'getTotal'> = async ({ db, rates }, { userId }) => {
  const [{ baseCurrency }, accounts, table] = await Promise.all([
    profileOf(db, userId),
    loadRead(db, userId, accountsOfUser()),
    rates.getTable(),
  ]);
  const available = accounts
    .filter(({ kind }) => kind !== 'card_hold')
    .map(({ currency, balanceMinor }) => ({ currency, amountMinor: balanceMinor }));
  const debts = accounts
    .filter(isDebt)
    .map(({ currency, balanceMinor }) => ({ currency, amountMinor: -balanceMinor }));
  return {
    ...(debts.length > 0 && { debts }),
    currency: baseCurrency,
    simulated: rates.simulated,
    ...totalIn(baseCurrency, available, table),
  };
};
