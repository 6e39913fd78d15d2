import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';

import { countWaitingEvents, matchWithIssuer } from '../../card';
import type { Context } from '../../context';
import { insert, query } from '../../platform/db';
import { confirmTransfers } from '../treasury/confirm-transfers';
import { holdingsOf } from '../treasury/holdings';
import { recordTransfers } from '../treasury/trust-transfers';
import { compare, type Position } from './compare';
import { simulatedSide } from './simulated-side';
import { statementSide } from './statement-side';

export interface Reconciliation {
  readonly ranAt: Date;
  readonly currencies: readonly Position[];
  /** Each starts with its currency. Empty when all is well. */
  readonly breaks: readonly string[];
}

const SANDBOX_ATTEMPTS = 3;

/** Checks, and stores the result. It can run while money moves. */
export async function reconcile(context: Context): Promise<Reconciliation> {
  const ranAt = context.clock.now();
  const isLive = context.config.MODE === 'live';
  const currencies = await (isLive ? againstStatements : againstSimulatedBank)(context);
  const breaks = currencies.flatMap(({ currency, breaks: own }) =>
    own.map((text) => `${currency}: ${text}`),
  );

  await context.db.transaction(async (tx) => {
    const run = await tx.row(
      query
        .insertInto('reconciliations')
        .values({ ranAt, ok: breaks.length === 0 })
        .returning('id as reconciliationId'),
    );
    if (!run) throw new Error('An insert returned no row');
    tx.write(...currencies.map((row) => insert('reconciliationCurrencies', { ...run, ...row })));
  });
  return { ranAt, currencies, breaks };
}

async function againstStatements(context: Context): Promise<Position[]> {
  await confirmTransfers(context);
  return measure(context, statementSide);
}

/** A card can go negative just after the simulated treasury has paid for the others. */
async function againstSimulatedBank(context: Context, attempt = 1): Promise<Position[]> {
  await simulateTreasury(context);
  const positions = await measure(context, simulatedSide);
  const unfunded = positions.some(({ firm }) => firm.startsWith('-'));
  return unfunded && attempt < SANDBOX_ATTEMPTS
    ? againstSimulatedBank(context, attempt + 1)
    : positions;
}

/**
 * The operator's daily work, done for them in the sandbox: covers every FX position, and sweeps the
 * firm's money out of trust, or pays in for negative cards.
 */
function simulateTreasury(context: Context): Promise<void> {
  const run = randomUUID();
  return recordTransfers(context, (holdings) =>
    holdings.flatMap(({ currency, fxMinor, firmMinor }) => [
      { kind: 'cover', reference: `Simulated cover ${run}`, currency, amountMinor: -fxMinor },
      {
        kind: firmMinor > 0n ? 'sweep' : 'top_up',
        reference: `Simulated sweep ${run}`,
        currency,
        amountMinor: -firmMinor,
      },
    ]),
  );
}

/** Both sides are read from one snapshot. */
async function measure(context: Context, bankSide: typeof statementSide): Promise<Position[]> {
  const { db, clock } = context;
  const mismatches = await matchWithIssuer(context);
  const now = clock.now();
  return db.transaction(async (snapshot) => {
    snapshot.send(sql`SET TRANSACTION ISOLATION LEVEL REPEATABLE READ READ ONLY`);
    const waiting = (await countWaitingEvents(snapshot)).map(({ currency, count }) => ({
      currency,
      problem: `Card events waiting for an amount: ${count}`,
    }));
    const facts = [...(await bankSide(snapshot, now)), ...waiting, ...mismatches];
    return compare(await holdingsOf(snapshot, now), facts);
  });
}
