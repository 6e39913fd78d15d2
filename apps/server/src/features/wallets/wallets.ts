import { totalIn } from '@mca/core/pricing';
import sql from 'sql-template-tag';

import { defineRead, loadRead } from '../../db/read';
import type { Handler } from '../../http/handler';
import { type Account, accountsOfUser, isDebt, isHeldWallet } from '../../ledger';
import { profileOf } from '../profile';

const oldestFirst = defineRead<Account>(
  sql`SELECT * FROM accounts WHERE user_id = wanted.user_id ORDER BY created_at, currency`,
);

export const listWallets: Handler<'listWallets'> = async ({ db }, { userId }) => {
  const accounts = await loadRead(db, userId, oldestFirst());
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
