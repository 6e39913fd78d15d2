import { TRANSACTION_STATUSES, TRANSACTION_TYPES } from '@mca/core/transactions';
import { expect, it } from 'vitest';

import { newTransaction, revised } from './transaction';

const books = { holder: { id: 'user' }, now: new Date(0), postingTime: new Date(0) };

const ALLOWED = {
  deposit: 'new>pending new>completed pending>completed pending>failed completed>reversed',
  conversion: 'new>completed',
  payment: `new>pending pending>pending pending>completed pending>failed completed>failed
    completed>reversed reversed>completed`,
  card_in: 'new>completed',
  card_out: 'new>completed',
  card_spend: `new>pending new>completed new>failed new>reversed
    pending>pending pending>completed pending>failed pending>reversed completed>completed
    failed>pending failed>completed reversed>pending reversed>completed`,
  card_refund: `new>pending new>completed new>reversed pending>completed pending>reversed
    completed>reversed`,
  fee: 'new>completed',
};

function isAccepted(type, from, status) {
  try {
    if (from === 'new') newTransaction(books, 'id', { type, status });
    else revised(books, { type, status: from, revision: 1 }, { status });
    return true;
  } catch (error) {
    expect(error.message).toBe(`A ${type} can't go from ${from} to ${status}`);
    return false;
  }
}

it.each(TRANSACTION_TYPES)("changes a %s's status only as listed", (type) => {
  const accepted = ['new', ...TRANSACTION_STATUSES].flatMap((from) =>
    TRANSACTION_STATUSES.filter((to) => isAccepted(type, from, to)).map((to) => `${from}>${to}`),
  );
  expect(accepted).toEqual(ALLOWED[type].split(/\s+/));
});
