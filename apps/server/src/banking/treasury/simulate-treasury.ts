import { randomUUID } from 'node:crypto';

import type { Context } from '../../context';
import { recordTransfers } from './trust-transfers';

/**
 * The operator's daily work, done for them in the sandbox: covers every FX position, and sweeps the
 * firm's money out of trust, or pays in for negative cards.
 */
export function simulateTreasury(context: Context): Promise<void> {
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
