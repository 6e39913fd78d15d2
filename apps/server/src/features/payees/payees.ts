import { randomUUID } from 'node:crypto';

import type { Schemas } from '@mca/core/api';
import { checkBankDetails } from '@mca/core/bank-details';
import type { Currency } from '@mca/core/currency';
import { notFound, Refusal } from '@mca/core/refusal';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { defineRead, loadRead } from '../../db/read';
import { defineWrite, insertInto, rowsOf, type Write } from '../../db/write';
import type { BodyOf, Handler } from '../../http/handler';
import type { Books } from '../../ledger';
import type { Beneficiary } from '../../providers/bank/bank';
import { payeeNotices } from './payee-notice';
import { routeFactsOf } from './route';
import { withVersion } from './version';

const MAX_PAYEES = 1000;

export interface Payee extends Beneficiary {
  readonly userId: string;
  readonly id: string;
  readonly currency: Currency;
  readonly email: string | null;
  /** When the account that this payee is paid into was last set. */
  readonly detailsChangedAt: Date;
}

export type PayeeDetails = Omit<Payee, 'detailsChangedAt'>;

export const payeeById = defineRead<Payee>(
  sql`SELECT * FROM payees WHERE user_id = wanted.user_id AND id = wanted.key::uuid`,
);

const payeesOfUser = defineRead<Payee>(
  sql`SELECT * FROM payees WHERE user_id = wanted.user_id ORDER BY lower(name), id`,
);

const payeeCount = defineRead<{ count: number }>(
  sql`SELECT count(*)::int FROM payees WHERE user_id = wanted.user_id`,
);

const savePayee = defineWrite<Payee>(
  (payees) => sql`
    ${insertInto('payees', payees)}
    ON CONFLICT (user_id, id) DO UPDATE
    SET name = excluded.name, country = excluded.country, currency = excluded.currency,
      account_number = excluded.account_number, bank_code = excluded.bank_code,
      email = excluded.email, town = excluded.town, purpose = excluded.purpose,
      details_changed_at = excluded.details_changed_at`,
);

const removePayee = defineWrite<Payee>(
  (payees) => sql`
    DELETE FROM payees USING ${rowsOf('payees', payees)} AS removed
    WHERE payees.user_id = removed.user_id AND payees.id = removed.id`,
);

/** The movement must have asked for `payeeById(id)`. */
export function requirePayee(books: Books, id: string): Payee {
  const [payee] = books.rows(payeeById(id));
  if (!payee) throw notFound('payee');
  return payee;
}

export const listPayees: Handler<'listPayees'> = async (context, { userId }) => ({
  items: (await loadRead(context.db, userId, payeesOfUser())).map((each) => shown(context, each)),
  nextCursor: null,
});

// Changes take the user's lock, so a payment sees a payee wholly before or wholly after an edit.

export const createPayee: Handler<'createPayee'> = async (context, { userId, body }) => {
  const payee = toPayee(userId, body.id ?? randomUUID(), body);
  await context.ledger.move({
    userId,
    reads: [payeeById(payee.id), payeeCount()],
    decide(books) {
      const isRepeat = books.rows(payeeById(payee.id)).length > 0;
      return { writes: (isRepeat ? changing : adding)(context, books, payee) };
    },
  });
  return shown(context, payee);
};

export const updatePayee: Handler<'updatePayee'> = async (context, { userId, params, body }) => {
  const payee = toPayee(userId, params.id, body);
  await context.ledger.move({
    userId,
    reads: [payeeById(payee.id)],
    decide: (books) => ({ writes: changing(context, books, payee) }),
  });
  return shown(context, payee);
};

export const deletePayee: Handler<'deletePayee'> = ({ ledger }, { userId, params }) =>
  ledger.move({
    userId,
    reads: [payeeById(params.id)],
    decide: (books) => ({ writes: [removePayee(requirePayee(books, params.id))] }),
  });

function shown({ config }: Context, payee: PayeeDetails): Schemas['Payee'] {
  return { ...withVersion(payee), ...routeFactsOf(config, payee) };
}

function adding(context: Context, books: Books, payee: PayeeDetails): Write[] {
  if (books.rows(payeeCount()).some(({ count }) => count >= MAX_PAYEES)) {
    throw new Refusal('payee_limit', `You can keep ${MAX_PAYEES} payees. Delete one first`);
  }
  const added = { ...payee, detailsChangedAt: books.now };
  return [savePayee(added), ...payeeNotices(context, books, 'added', added)];
}

function changing(context: Context, books: Books, payee: PayeeDetails): Write[] {
  const stored = requirePayee(books, payee.id);
  const sameAccount = isSameAccount(stored, payee);
  const detailsChangedAt = sameAccount ? stored.detailsChangedAt : books.now;
  const paidAsBefore =
    sameAccount && stored.name === payee.name && stored.currency === payee.currency;
  const notices = paidAsBefore ? [] : payeeNotices(context, books, 'changed', payee);
  return [savePayee({ ...payee, detailsChangedAt }), ...notices];
}

function toPayee(userId: string, id: string, details: BodyOf<'updatePayee'>): PayeeDetails {
  const { name, country, currency, email = null, town = null, purpose = null } = details;
  const { accountNumber, bankCode } = checkBankDetails(details);
  return { userId, id, name, country, currency, accountNumber, bankCode, email, town, purpose };
}

function isSameAccount(a: PayeeDetails, b: PayeeDetails): boolean {
  return (
    a.country === b.country && a.accountNumber === b.accountNumber && a.bankCode === b.bankCode
  );
}
