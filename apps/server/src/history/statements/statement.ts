import { hash } from 'node:crypto';

import { instantsOf } from '@mca/core/contract/date-range';
import { notFound } from '@mca/core/messages';
import type { StatementScope } from '@mca/core/transactions';

import type { Context } from '../../context';
import { profileOf } from '../../identity';
import { type Account, accountsOfUser } from '../../ledger';
import { loadRead, type Queryable } from '../../platform/db';
import { dayFormat, type Issue, issueOf } from '../documents/page';
import { type Booking, bookingsOf, type Totals, totalsOf } from './bookings';
import { type Span, spanOf } from '../span';
import { printable, type Wording, wordingOf } from './wording';

export interface Line extends Wording {
  /** The same in every format and in every range that holds the line, so importers see repeats. */
  readonly id: string;
  readonly transactionId: string;
  readonly day: string;
  readonly amountMinor: bigint;
  readonly balanceMinor: bigint;
  readonly booking: Booking;
}

type Days = Pick<StatementScope, 'from' | 'to'>;

/** What is the same for all of a holder's statements over the same days. */
interface Heading extends Days, Issue {
  readonly holder: string;
  readonly timeZone: string;
  /** False while the last day is still to end, and more lines may follow. */
  readonly isFinal: boolean;
}

/** The one model that every format is written from. */
export interface Statement extends StatementScope, Heading {
  /** Names this balance to accounting programs. It is no bank account's number. */
  readonly accountId: string;
  readonly openingMinor: bigint;
  readonly closingMinor: bigint;
  /** The part of the card's closing balance that is held for purchases not yet captured. */
  readonly heldMinor: bigint;
  /** Whether the balance was zero throughout. */
  readonly isIdle: boolean;
  totals(): Promise<Totals>;
  /** Reads a page at a time. */
  lines(): AsyncIterable<Line>;
}

export interface Statements extends Heading {
  readonly each: readonly Statement[];
}

interface Source {
  readonly userId: string;
  readonly heading: Heading;
  readonly accounts: readonly Account[];
}

export async function openStatement(
  context: Context,
  userId: string,
  { from, to, ...balance }: StatementScope,
): Promise<Statement> {
  return statementOf(context.db, await sourceOf(context, userId, { from, to }), balance);
}

/** Of every wallet and card balance that held or moved money on those days. */
export async function openStatements(
  context: Context,
  userId: string,
  days: Days,
): Promise<Statements> {
  const source = await sourceOf(context, userId, days);
  const each = [];
  for (const account of ['wallet', 'card'] as const) {
    // A wallet can pay straight into a hold, in a currency that the card has never had.
    const own = source.accounts.filter(({ kind }) => kind.startsWith(account));
    for (const currency of new Set(own.map((one) => one.currency).sort())) {
      each.push(await statementOf(context.db, source, { account, currency }));
    }
  }
  return { ...source.heading, each: each.filter(({ isIdle }) => !isIdle) };
}

async function sourceOf(context: Context, userId: string, days: Days): Promise<Source> {
  const issue = issueOf(context);
  // One read, so that all the accounts are cut off at the same movement.
  const [{ name, timeZone }, accounts] = await Promise.all([
    profileOf(context.db, userId),
    loadRead(context.db, userId, accountsOfUser()),
  ]);
  const isFinal = instantsOf(days, timeZone).end <= issue.generatedAt;
  const heading = { ...days, ...issue, holder: printable(name), timeZone, isFinal };
  return { userId, heading, accounts };
}

async function statementOf(
  db: Queryable,
  { userId, heading, accounts }: Source,
  balance: Omit<StatementScope, keyof Days>,
): Promise<Statement> {
  const scope = { ...heading, ...balance };
  const period = instantsOf(heading, heading.timeZone);
  const spanIn = async (kind: Account['kind']): Promise<Span | undefined> => {
    const account = accounts.find((own) => own.kind === kind && own.currency === scope.currency);
    return account && spanOf(db, account, period);
  };

  const free = await spanIn(scope.account);
  const held = scope.account === 'card' ? await spanIn('card_hold') : undefined;
  if (!free && scope.account === 'wallet') throw notFound(`${scope.currency} wallet`);

  const balanceAt = (end: 'opening' | 'closing'): bigint =>
    (free?.[end].balanceMinor ?? 0n) + (held?.[end].balanceMinor ?? 0n);
  const accountId = hash('sha256', `${userId} ${scope.account} ${scope.currency}`)
    .slice(0, 16)
    .toUpperCase();

  async function* lines(): AsyncGenerator<Line> {
    let balanceMinor = balanceAt('opening');
    const dayOf = dayFormat(heading.timeZone);
    for await (const booking of bookingsOf(db, free, held)) {
      balanceMinor += booking.changeMinor;
      yield {
        id: `${accountId.slice(0, 6)}-${booking.account === 'card_hold' ? 'H' : 'N'}${String(booking.sequence)}`,
        transactionId: booking.transactionId,
        day: dayOf(booking.postedAt),
        amountMinor: booking.changeMinor,
        balanceMinor,
        booking,
        ...wordingOf(booking, scope),
      };
    }
    if (balanceMinor !== balanceAt('closing')) throw new Error("A statement doesn't add up");
  }

  return {
    ...scope,
    accountId,
    openingMinor: balanceAt('opening'),
    closingMinor: balanceAt('closing'),
    heldMinor: held?.closing.balanceMinor ?? 0n,
    isIdle: [free, held].every(
      (span) =>
        !span ||
        (span.opening.sequence === span.closing.sequence && span.opening.balanceMinor === 0n),
    ),
    totals: () => totalsOf(db, free, held),
    lines,
  };
}
