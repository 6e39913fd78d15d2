// A request as its payer finds it: by its token, and with no id of the requester's.
import { found } from '@mca/core/messages';
import { sql } from 'kysely';
import { validate as isUuid } from 'uuid';

import { type Payee, type Reach, reachOf, withVersion } from '../../payments';
import {
  defineRead,
  first,
  loadByKey,
  loadRead,
  query,
  type Queryable,
  wanted,
} from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { type MoneyRequest, owedOn } from './request';

const MAX_LISTED = 100;

export type Link = MoneyRequest & {
  readonly requesterName: string;
  readonly handle: string | null;
  readonly reach: Reach;
};

/** An account that may be in the wrong hands asks nobody for money. */
const LINKS = query
  .selectFrom('moneyRequests')
  .innerJoin('users', 'users.id', 'moneyRequests.userId')
  .selectAll('moneyRequests')
  .select('users.name as requesterName')
  .select(
    sql<string | null>`(SELECT max(handle) FROM handles WHERE user_id = users.id)`.as('handle'),
  )
  .select(reachOf('users.id', 'moneyRequests.currency').$notNull().as('reach'))
  .where('users.deletedAt', 'is', null)
  .where('users.suspendedAt', 'is', null)
  .where('users.frozenAt', 'is', null);

export const LINK_BY_TOKEN = LINKS.where('token', '=', wanted.id);

export const linkByToken = defineRead(LINK_BY_TOKEN, first);

const linksToPay = defineRead(
  LINKS.where('payerId', '=', wanted.userId)
    .where('status', '=', 'open')
    .orderBy('moneyRequests.createdAt', 'desc')
    .orderBy('token')
    .limit(MAX_LISTED),
);

export async function findLink(db: Queryable, token: string): Promise<Link | undefined> {
  return isUuid(token) ? loadByKey(db, linkByToken(token)) : undefined;
}

export async function requireLink(db: Queryable, token: string): Promise<Link> {
  return found(await findLink(db, token), 'request');
}

/** The requester, who needs no handle and is not saved among the payer's payees. */
export function payeeOf({ userId, token, requesterName, currency, reach, createdAt }: Link): Payee {
  const noBank = { country: null, accountNumber: null, bankCode: null, town: null, purpose: null };
  const customer = { customerId: userId, handle: null, email: null, reach };
  const named = { userId, id: token, name: requesterName, currency, detailsChangedAt: createdAt };
  return { ...named, ...customer, ...noBank };
}

export const getRequestLink: Handler<'getRequestLink'> = async ({ db }, { userId, params }) =>
  shownTo(userId, await requireLink(db, params.token));

export const listRequestLinks: Handler<'listRequestLinks'> = async ({ db }, { userId }) => ({
  items: (await loadRead(db, userId, linksToPay())).map((link) => shownTo(userId, link)),
  nextCursor: null,
});

function shownTo(userId: string, link: Link): ReplyOf<'getRequestLink'> {
  const others = link.payerId === userId ? 'asked' : 'visitor';
  const role = link.userId === userId ? 'requester' : others;
  const handle = role === 'asked' ? link.handle : null;
  return { ...link, owedMinor: owedOn(link), role, handle, payee: withVersion(payeeOf(link)) };
}
