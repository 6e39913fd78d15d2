// Money that enters or leaves a trust account on an operator's word, ahead of the bank's.
import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import { formatMoney, type Money } from '@mca/core/money';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { houseMovement, type Transfer, transfer } from '../../ledger';
import { insert, query, type SqlTransaction, type Write } from '../../platform/db';
import { confirmTransfers } from './confirm-transfers';
import { type Holdings, holdingsOf } from './holdings';

const OTHER_ACCOUNT = {
  cover: 'fx',
  sweep: 'fees',
  top_up: 'fees',
  suspense_return: 'suspense',
} as const;

/** A positive amount comes into the trust account. */
export interface Leg extends Money {
  readonly kind: keyof typeof OTHER_ACCOUNT;
  readonly reference: string;
}

export function transferWrites(leg: Leg, recordedAt: Date): Write[] {
  const { kind, reference, currency, amountMinor } = leg;
  const id = randomUUID();
  return [
    insert('trustTransfers', { id, kind, reference, currency, amountMinor, recordedAt }),
    ...houseMovement(id, recordedAt, [transferOf(leg)]),
  ];
}

/** For a payment settled by hand, whose entries are its own transaction's. */
export function awaitedDebit(
  { currency, amountMinor }: Money,
  endToEndId: string,
  reference: string | undefined,
  recordedAt: Date,
): Write {
  const names = { id: randomUUID(), endToEndId, reference: reference ?? endToEndId };
  const debit = { kind: 'payment', currency, amountMinor: -amountMinor } as const;
  return insert('trustTransfers', { ...names, ...debit, recordedAt });
}

function transferOf({ kind, currency, amountMinor }: Leg): Transfer {
  return amountMinor > 0n
    ? transfer('trust', OTHER_ACCOUNT[kind], currency, amountMinor)
    : transfer(OTHER_ACCOUNT[kind], 'trust', currency, -amountMinor);
}

/** For whoever spends from trust. Not a lock on the table, which customers' movements write to. */
export const lockTrust = sql`SELECT pg_advisory_xact_lock('trust_transfers'::regclass::oid::bigint)`;

/** One at a time, so that two can't both take out the same fees. */
export async function recordTransfers(
  context: Context,
  plan: (holdings: readonly Holdings[]) => Leg[],
): Promise<void> {
  const now = context.clock.now();
  await context.db.transaction(async (tx) => {
    tx.send(lockTrust);
    const holdings = await holdingsOf(tx, now);
    const legs = plan(holdings).filter(({ amountMinor }) => amountMinor !== 0n);
    for (const leg of legs) {
      checkSweep(leg, holdings);
      await checkUnused(tx, leg);
    }
    tx.write(...legs.flatMap((leg) => transferWrites(leg, now)));
  });
  await confirmTransfers(context);
}

function checkSweep({ kind, currency, amountMinor }: Leg, holdings: readonly Holdings[]): void {
  const firmMinor = holdings.find((held) => held.currency === currency)?.firmMinor ?? 0n;
  if (kind === 'sweep' && -amountMinor > firmMinor) {
    const most = formatMoney(firmMinor, currency);
    throw Refusal.plain('not_the_firms', `Only ${most} of that trust account is the firm's`);
  }
}

export async function checkUnused(tx: SqlTransaction, { reference, currency }: Leg): Promise<void> {
  const used = await tx.row(
    query
      .selectFrom('trustTransfers')
      .select('id')
      .where('kind', '<>', 'payment')
      .where((row) => row.and({ reference, currency })),
  );
  if (used) throw Refusal.plain('already_recorded', `${reference} is already recorded`);
}

/** Takes back a mistyped cover trade, sweep or top-up: the legs that the bank has not confirmed. */
export async function undoTransfers({ db, clock }: Context, reference: string): Promise<Leg[]> {
  return db.transaction(async (tx) => {
    const legs = await tx.rows(
      query
        .deleteFrom('trustTransfers')
        .where('reference', '=', reference)
        .where('confirmedAt', 'is', null)
        .where('kind', 'in', ['cover', 'sweep', 'top_up'])
        .returning(['kind', 'reference', 'currency', 'amountMinor'])
        .$narrowType<Pick<Leg, 'kind'>>(),
    );
    if (legs.length === 0) {
      throw Refusal.plain('not_found', `No unconfirmed transfer has the reference ${reference}`);
    }
    const mirror = legs.map((leg) => transferOf({ ...leg, amountMinor: -leg.amountMinor }));
    tx.write(...houseMovement(randomUUID(), clock.now(), mirror));
    return legs;
  });
}
