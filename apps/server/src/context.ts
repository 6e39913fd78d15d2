import type { Domain } from './domain';
import type { Logger } from 'pino';

import type { CardProcessor } from './card';
import type { LiveFeed, RateSource } from './exchange';
import type { IdentityProvider } from './identity';
import type { Ledger } from './ledger';
import type { EmailSender, PushService } from './notifications';
import type { Settlement } from './payments';
import type { Clock } from './platform/clock';
import type { Config } from './platform/config';
import type { Database } from './platform/db';
import type { Monitor } from './platform/monitor/monitor';
import type { FundingProvider } from './wallets';

/** Everything that a handler, a task or an operator command may reach. */
export interface Context {
  readonly config: Config;
  readonly domains: readonly Domain[];
  readonly clock: Clock;
  readonly log: Logger;
  readonly monitor: Monitor;
  readonly signingKey: string;
  /** Where links in email lead, with no final slash. Never taken from a request's Host header. */
  readonly publicUrl: () => string;
  readonly db: Database;
  readonly ledger: Ledger;
  readonly rates: RateSource;
  /** What fills `rates`. Undefined on a server that simulates them. */
  readonly liveFeed: LiveFeed | undefined;
  readonly funding: FundingProvider;
  readonly settlement: Settlement;
  /** Undefined on a server that offers no card. */
  readonly cardProcessor: CardProcessor | undefined;
  /** Undefined on a live server whose operators check every identity themselves. */
  readonly identityProvider: IdentityProvider | undefined;
  readonly email: EmailSender;
  /** Undefined on a server that sends no push. */
  readonly push: PushService | undefined;
}
