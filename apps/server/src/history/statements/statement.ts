import { hash } from 'node:crypto';

import { instantsOf } from '@mca/core/contract/date-range';
import { notFound } from '@mca/core/messages';
import type { StatementScope } from '@mca/core/transactions';

import type { Context } from '../../context';
import { profileOf } from '../../identity';
import { type Account, accountsOfUser } from '../../ledger';
import { loadRead } from '../../platform/db';
import { bookingsOf, type Totals, totalsOf } from './bookings';
import { type Span, spanOf } from '../span';
import { printable, type Wording, wordingOf } from './wording';

export interface Line extends Wording {
  /** The same in every format and in every range that holds the line, so importers see repeats. */
  readonly id: string;
  readonly transactionId: string;
  readonly day: string;
  readonly amountMinor: bigint;
  readonly balanceMinor: bigint;
}

/** The one model that every format is written from. */
export interface Statement extends StatementScope {
  readonly holder: string;
  /** Names this balance to accounting programs. It is no bank account's number. */
  readonly accountId: string;
  readonly timeZone: string;
  readonly generatedAt: Date;
  /** False while the last day is still to end, and more lines may follow. */
  readonly isFinal: boolean;
  readonly isSandbox: boolean;
  readonly hasSimulatedRates: boolean;
  readonly openingMinor: bigint;
  readonly closingMinor: bigint;
  /** The part of the card's closing balance that is held for purchases not yet captured. */
  readonly heldMinor: bigint;
  totals(): Promise<Totals>;
  /** Reads a page at a time. */
  lines(): AsyncIterable<Line>;
}

export async function openStatement(
  { db, clock, config, rates }: Context,
  userId: string,
  scope: StatementScope,
): Promise<Statement> {
  const generatedAt = clock.now();
  // One read, so that the card's two accounts are cut off at the same movement.
  const [{ name, timeZone }, accounts] = await Promise.all([
    profileOf(db, userId),
    loadRead(db, userId, accountsOfUser()),
  ]);
  const period = instantsOf(scope, timeZone);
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
    // Swedish dates are ISO's, and this is several times quicker than luxon for each line.
    const isoDay = new Intl.DateTimeFormat('sv-SE', { timeZone });
    for await (const booking of bookingsOf(db, free, held)) {
      balanceMinor += booking.changeMinor;
      yield {
        id: `${accountId.slice(0, 6)}-${booking.account === 'card_hold' ? 'H' : 'N'}${String(booking.sequence)}`,
        transactionId: booking.transactionId,
        day: isoDay.format(booking.postedAt),
        amountMinor: booking.changeMinor,
        balanceMinor,
        ...wordingOf(booking, scope),
      };
    }
    if (balanceMinor !== balanceAt('closing')) throw new Error("A statement doesn't add up");
  }

  return {
    ...scope,
    holder: printable(name),
    accountId,
    timeZone,
    generatedAt,
    isFinal: period.end <= generatedAt,
    isSandbox: config.MODE === 'sandbox',
    hasSimulatedRates: rates.simulated,
    openingMinor: balanceAt('opening'),
    closingMinor: balanceAt('closing'),
    heldMinor: held?.closing.balanceMinor ?? 0n,
    totals: () => totalsOf(db, free, held),
    lines,
  };
}
