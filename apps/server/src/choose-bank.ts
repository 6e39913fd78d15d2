import { type Bank, createFileBank } from './banking';
import type { Clock } from './platform/clock';
import type { Config } from './platform/config';
import type { Database } from './platform/db';
import { createSimulatedBank } from './sandbox';
import { trustAccountsOf } from './wallets';

export function chooseBank(config: Config, db: Database, clock: Clock): Bank {
  if (config.MODE === 'sandbox') return createSimulatedBank(db, clock, config.SANDBOX_DELAY_MS);
  // Now, so that a mistake in the file stops the start and not the first deposit.
  trustAccountsOf(config);
  return createFileBank(db, clock);
}
