// Money that enters or leaves a trust account on an operator's word, ahead of the bank's.
import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import { formatMoney, type Money } from '@mca/core/money';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { houseMovement, type Transfer, transfer } from '../../ledger';
import { defineInsert, sendWrites, type SqlTransaction, type Write } from '../../platform/db';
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

const insertTransfer = defineInsert<
  Money & {
    id: string;
    kind: string;
    reference: string;
    endToEndId: string | null;
    recordedAt: Date;
  }
>('trust_transfers');

export function transferWrites(leg: Leg, recordedAt: Date): Write[] {
  const { kind, reference, currency, amountMinor } = leg;
  const id = randomUUID();
  return [
    insertTransfer({ id, kind, reference, endToEndId: null, currency, amountMinor, recordedAt }),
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
  const names = { id: randomUUID(), kind: 'payment', reference: reference ?? endToEndId };
  return insertTransfer({ ...names, endToEndId, currency, amountMinor: -amountMinor, recordedAt });
}

function transferOf({ kind, currency, amountMinor }: Leg): Transfer {
  return amountMinor > 0n
    ? transfer('trust', OTHER_ACCOUNT[kind], currency, amountMinor)
    : transfer(OTHER_ACCOUNT[kind], 'trust', currency, -amountMinor);
}

/** One at a time, so that two can't both take out the same fees. */
export async function recordTransfers(
  context: Context,
  plan: (holdings: readonly Holdings[]) => Leg[],
): Promise<void> {
  const now = context.clock.now();
  await context.db.transaction(async (tx) => {
    // Not a lock on the table, which customers' movements write to as well.
    tx.send(sql`SELECT pg_advisory_xact_lock('trust_transfers'::regclass::oid::bigint)`);
    const holdings = await holdingsOf(tx, now);
    const legs = plan(holdings).filter(({ amountMinor }) => amountMinor !== 0n);
    for (const leg of legs) {
      checkSweep(leg, holdings);
      await checkUnused(tx, leg);
    }
    sendWrites(
      tx,
      legs.flatMap((leg) => transferWrites(leg, now)),
    );
  });
  await confirmTransfers(context);
}

function checkSweep({ kind, currency, amountMinor }: Leg, holdings: readonly Holdings[]): void {
  const firmMinor = holdings.find((held) => held.currency === currency)?.firmMinor ?? 0n;
  if (kind === 'sweep' && -amountMinor > firmMinor) {
    const most = formatMoney(firmMinor, currency);
    throw new Refusal('not_the_firms', `Only ${most} of that trust account is the firm's`);
  }
}

export async function checkUnused(tx: SqlTransaction, { reference, currency }: Leg): Promise<void> {
  const used = await tx.row(sql`
    SELECT 1 FROM trust_transfers
    WHERE reference = ${reference} AND currency = ${currency} AND kind <> 'payment'`);
  if (used) throw new Refusal('already_recorded', `${reference} is already recorded`);
}

/** Takes back a mistyped cover trade, sweep or top-up: the legs that the bank has not confirmed. */
export async function undoTransfers({ db, clock }: Context, reference: string): Promise<Leg[]> {
  return db.transaction(async (tx) => {
    const legs = await tx.rows<Leg>(sql`
      DELETE FROM trust_transfers
      WHERE reference = ${reference} AND confirmed_at IS NULL AND kind IN ('cover', 'sweep', 'top_up')
      RETURNING kind, reference, currency, amount_minor`);
    if (legs.length === 0) {
      throw new Refusal('not_found', `No unconfirmed transfer has the reference ${reference}`);
    }
    const mirror = legs.map((leg) => transferOf({ ...leg, amountMinor: -leg.amountMinor }));
    sendWrites(tx, houseMovement(randomUUID(), clock.now(), mirror));
    return legs;
  });
}
