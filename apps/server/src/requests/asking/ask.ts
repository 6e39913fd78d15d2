// Making requests, alone or as the shares of a split, within limits that keep them from pestering.
import { randomUUID } from 'node:crypto';

import { REQUEST_LIMITS } from '@mca/core/limits';
import { message, Refusal } from '@mca/core/messages';
import type { Currency } from '@mca/core/money';
import { checkTypedAmount } from '@mca/core/pricing';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { accountToCredit, type Books, checkPolicy } from '../../ledger';
import { tellHolder } from '../../notifications';
import { customerIfAny } from '../../payments';
import { after, DAY_MS } from '../../platform/clock';
import type { Config } from '../../platform/config';
import {
  defineRead,
  insert,
  loadRead,
  type Read,
  selectOwn,
  type ValueOf,
  wanted,
  type Write,
} from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { checkBankMoves, newReference } from '../../wallets';
import { linkByToken } from './link';
import { isBlocked } from './blocks';

export interface Ask {
  readonly id: string;
  readonly amountMinor: bigint;
  readonly payerName: string | null;
}

interface Asking {
  readonly currency: Currency;
  readonly note: string;
  readonly splitId: string | null;
  readonly asks: readonly Ask[];
  /** From `customersAmong`. */
  readonly customers: ReadonlyMap<string, string>;
  readonly counted: readonly Counted[];
}

const openOrSince = defineRead(
  selectOwn('moneyRequests')
    .select(['payerId', 'status', 'createdAt'])
    .where(sql<boolean>`(status = 'open' OR created_at > ${wanted.key}::timestamptz)`),
);

type Counted = ValueOf<ReturnType<typeof openOrSince>>[number];

/** The requests that count towards a limit. */
export function countedRequests(now: Date): Read<Counted[]> {
  return openOrSince(after(now, -DAY_MS).toISOString());
}

function isHandle(name: string | null): name is string {
  return name?.startsWith('@') ?? false;
}

/** The user id for each name that is the handle of a customer who can be asked. */
export async function customersAmong(
  context: Context,
  requesterId: string,
  names: readonly (string | null)[],
): Promise<Map<string, string>> {
  const customers = new Map<string, string>();
  for (const name of names.filter(isHandle)) {
    const customer = await customerIfAny(context, requesterId, name.slice(1).toLowerCase());
    if (customer && !(await loadRead(context.db, customer.id, isBlocked(requesterId)))) {
      customers.set(name, customer.id);
    }
  }
  return customers;
}

/** Refuses now whatever would keep the money from being credited. */
export function ask(config: Config, books: Books, asking: Asking): Write[] {
  const { currency, note, splitId, asks, customers } = asking;
  const {
    holder: { id: userId },
    now: createdAt,
  } = books;
  const transaction = { type: 'deposit', status: 'pending' } as const;
  checkPolicy('holder', { books, transaction, mode: config.MODE });
  checkBankMoves(config, currency);
  accountToCredit(books, 'wallet', currency);

  const counted = [...asking.counted];
  return asks.flatMap((each, place) => {
    checkTypedAmount(each.amountMinor, currency);
    const payerId = payerOf(each, customers);
    if (payerId === userId) throw new Refusal('own_request');
    checkLimits(counted, { ...each, payerId }, createdAt);
    counted.push({ payerId, status: 'open', createdAt });

    const token = randomUUID();
    const terms = { ...each, currency, note, payerId, splitId, place, createdAt };
    return [
      insert('moneyRequests', { userId, token, reference: newReference('request'), ...terms }),
      ...(payerId ? [schedule(tellAsked, payerId, { token }, createdAt)] : []),
    ];
  });
}

/** A handle that is blocking gets the answer of one that doesn't exist. */
function payerOf({ payerName }: Ask, customers: Asking['customers']): string | null {
  if (!isHandle(payerName)) return null;
  const payerId = customers.get(payerName);
  if (!payerId) throw new Refusal('payer_unavailable', { who: payerName });
  return payerId;
}

function checkLimits(
  counted: readonly Counted[],
  { payerId, payerName }: Ask & Pick<Counted, 'payerId'>,
  now: Date,
): void {
  const { open, daily, openToOne, dailyToOne } = REQUEST_LIMITS;
  const openIn = (some: readonly Counted[]): number =>
    some.filter(({ status }) => status === 'open').length;
  const todayIn = (some: readonly Counted[]): number =>
    some.filter(({ createdAt }) => after(createdAt, DAY_MS) > now).length;
  if (openIn(counted) >= open) throw new Refusal('request_limit', { most: open });
  if (todayIn(counted) >= daily) throw new Refusal('request_limit.day', { most: daily });
  if (payerId === null) return;

  const theirs = counted.filter((each) => each.payerId === payerId);
  const who = payerName ?? '';
  if (openIn(theirs) >= openToOne)
    throw new Refusal('request_limit.payer', { most: openToOne, who });
  if (todayIn(theirs) >= dailyToOne) {
    throw new Refusal('request_limit.payer_day', { most: dailyToOne, who });
  }
}

/**
 * A task of the customer who is asked, since no commit spans two users. The note is left out, so
 * that nobody can write to a stranger in our name.
 */
export const tellAsked: Task<{ token: string }> = {
  name: 'tell_asked',
  onDeletion: 'drop',
  async run({ ledger }, userId, { token }) {
    await ledger.underLock({
      userId,
      reads: { link: linkByToken(token) },
      decide(books, { link }) {
        if (link?.status !== 'open') return [];
        const { currency, amountMinor, requesterName: who } = link;
        return tellHolder(books, {
          kind: 'request_received',
          title: message('request_received.title', { currency, amountMinor, who }),
          body: message('request_received.body'),
          link: `/asked/${token}`,
          onceKey: `asked ${token}`,
        });
      },
    });
    return undefined;
  },
};
