import { randomUUID } from 'node:crypto';

import type { Schemas } from '@mca/core/api';
import { checkBankDetails } from '@mca/core/bank-details';
import { payeeDetails } from '@mca/core/contract/payees';
import { found, Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { mayQuoteTo, requireRecentFactor, securityNotice } from '../../identity';
import type { Books } from '../../ledger';
import {
  defineRead,
  first,
  loadRead,
  remove,
  type Row,
  selectOwn,
  update,
  upsert,
  wanted,
  type Write,
} from '../../platform/db';
import type { BodyOf, Handler } from '../../platform/http/handler';
import { customerByHandle } from '../customers/find-customer';
import { type Reach, reachOf } from '../customers/reach';
import type { Beneficiary } from '../settlement/settlement';
import { routeFactsOf } from './route';
import { isTwin, refuseTwin } from './twins';
import { withVersion } from './version';

const MAX_PAYEES = 1000;

/** `detailsChangedAt` is when the account that the payee is paid into was last set. */
type Saved = Row<'payees'> & Pick<Beneficiary, 'purpose'>;

type BankFields = BodyOf<'updatePayee'> & Pick<Beneficiary, 'country' | 'accountNumber'>;

type PayeeDetails = Omit<Saved, 'detailsChangedAt'>;

/** A customer is kept by id, so the payee stays that person whatever becomes of the handle. */
export type Payee = Saved &
  (
    | (Beneficiary & { customerId: null; reach: null })
    | { customerId: string; country: null; reach: Reach }
  );

const PAYEES = selectOwn('payees')
  .selectAll()
  .select(reachOf('payees.customerId', 'payees.currency').as('reach'))
  .$castTo<Payee>();

export const payeeById = defineRead(PAYEES.where('id', '=', wanted.id), first<Payee>);

const payeesOfUser = defineRead(PAYEES.orderBy((eb) => eb.fn('lower', ['name'])).orderBy('id'));

function savePayee(payee: Saved): Write {
  return upsert('payees', ['userId', 'id'], payee);
}

export const listPayees: Handler<'listPayees'> = async (context, { userId }) => ({
  items: (await loadRead(context.db, userId, payeesOfUser())).map((each) => shown(context, each)),
  nextCursor: null,
});

// Changes take the user's lock, so a payment sees a payee wholly before or wholly after an edit.

export const createPayee: Handler<'createPayee'> = async (context, request) => {
  const { userId, body } = request;
  let payee = await toPayee(context, userId, body.id ?? randomUUID(), body);
  await requireRecentFactor(context, request);
  await context.ledger.underLock({
    userId,
    reads: { all: payeesOfUser() },
    decide(books, { all }) {
      // With no id, the details are all that can say that a request is a repeat.
      const stored = all.find((one) => (body.id ? one.id === body.id : isTwin(one, payee)));
      if (!stored) return adding(context, books, all, payee);
      if (!body.id) payee = repeated(stored, payee, body);
      return changing(context, books, all, stored, payee);
    },
  });
  return describePayee(context, payee);
};

export const updatePayee: Handler<'updatePayee'> = async (context, request) => {
  const { userId, params, body } = request;
  const payee = await toPayee(context, userId, params.id, body);
  await requireRecentFactor(context, request);
  await context.ledger.underLock({
    userId,
    reads: { stored: payeeById(payee.id), all: payeesOfUser() },
    decide: (books, { stored, all }) =>
      changing(context, books, all, found(stored, 'payee'), payee),
  });
  return describePayee(context, payee);
};

export const deletePayee: Handler<'deletePayee'> = ({ ledger }, { userId, params }) =>
  ledger.underLock({
    userId,
    reads: { stored: payeeById(params.id) },
    decide: (_books, { stored }) => [
      remove('payees', { userId, id: found(stored, 'payee').id }),
      update('paymentSchedules', { userId, payeeId: params.id }, { nextOn: null, wakeAt: null }),
    ],
  });

function shown({ config }: Context, payee: Payee): Schemas['Payee'] {
  return { ...withVersion(payee), ...(payee.customerId === null && routeFactsOf(config, payee)) };
}

async function describePayee(
  context: Context,
  { userId, id }: PayeeDetails,
): Promise<Schemas['Payee']> {
  return shown(context, found(await loadRead(context.db, userId, payeeById(id)), 'payee'));
}

function adding(context: Context, books: Books, all: Payee[], payee: PayeeDetails): Write[] {
  refuseTwin(all, payee);
  if (all.length >= MAX_PAYEES) {
    throw new Refusal('payee_limit', { most: MAX_PAYEES });
  }
  const added = { ...payee, detailsChangedAt: books.now };
  return [savePayee(added), ...payeeNotices(context, books, 'added', added)];
}

function changing(
  context: Context,
  books: Books,
  all: Payee[],
  stored: Payee,
  payee: PayeeDetails,
): Write[] {
  // Twins saved by an earlier release can still be edited.
  if (!isTwin(stored, payee)) refuseTwin(all, payee);
  const sameAccount = isSameAccount(stored, payee);
  const detailsChangedAt = sameAccount ? stored.detailsChangedAt : books.now;
  const paidAsBefore =
    sameAccount && stored.name === payee.name && stored.currency === payee.currency;
  const notices = paidAsBefore ? [] : payeeNotices(context, books, 'changed', payee);
  const pauses =
    withVersion(stored).version === withVersion(payee).version
      ? []
      : [pauseSchedules(payee, books)];
  return [savePayee({ ...payee, detailsChangedAt }), ...notices, ...pauses];
}

function pauseSchedules({ userId, id: payeeId }: PayeeDetails, { now }: Books): Write {
  return update('paymentSchedules', { userId, payeeId }, { pausedFor: 'payee', wakeAt: now });
}

async function toPayee(
  context: Context,
  userId: string,
  id: string,
  details: BodyOf<'updatePayee'>,
): Promise<PayeeDetails> {
  const { name, currency, handle = null, email = null, town = null, purpose = null } = details;
  const common = { userId, id, name, currency, handle, email, town, purpose };
  if (handle === null) {
    const typed = requireBankFields(details);
    const { country } = typed;
    const { accountNumber, bankCode } = checkBankDetails(typed);
    return { ...common, country, accountNumber, bankCode, customerId: null };
  }
  // A saved payee can still be edited after its customer has changed their handle.
  const stored = await loadRead(context.db, userId, payeeById(id));
  const customerId =
    stored?.handle === handle
      ? stored.customerId
      : (await customerByHandle(context, userId, handle)).id;
  return { ...common, country: null, accountNumber: null, bankCode: null, customerId };
}

/** The contract lets them be left out, since a handle can stand in for them. */
function requireBankFields(details: BodyOf<'updatePayee'>): BankFields {
  const [fault] = payeeDetails.validate(details, { allowUnknown: true }).error?.details ?? [];
  if (!fault) return details as BankFields;
  throw Refusal.plain('invalid_request', fault.message, { status: 400, field: fault.path.join() });
}

/** What a repeat leaves out stays as it was saved. */
function repeated(stored: Payee, payee: PayeeDetails, body: BodyOf<'createPayee'>): PayeeDetails {
  const optional = ['bankCode', 'email', 'town', 'purpose'] as const;
  const kept = optional.filter((field) => body[field] === undefined);
  return { ...payee, id: stored.id, ...Object.fromEntries(kept.map((key) => [key, stored[key]])) };
}

function isSameAccount(a: PayeeDetails, b: PayeeDetails): boolean {
  const fields = ['country', 'accountNumber', 'bankCode', 'customerId'] as const;
  return fields.every((field) => a[field] === b[field]);
}

function payeeNotices(
  context: Context,
  { holder }: Books,
  change: 'added' | 'changed',
  payee: PayeeDetails,
): Write[] {
  if (!mayQuoteTo(holder, context.config)) return [];
  const text = 'Payments to this payee will go to the account below.';
  return [
    securityNotice(context, holder.id, `A payee was ${change}`, text, [
      ['Name', payee.name],
      payee.accountNumber === null
        ? ['Customer', payee.handle ? `@${payee.handle}` : payee.name]
        : ['Account ending', payee.accountNumber.slice(-4)],
      ['Currency', payee.currency],
    ]),
  ];
}
