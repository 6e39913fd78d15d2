import { type DestinationStream, type Logger, pino } from 'pino';

import type { Config } from '../config';
import { faultOf } from './fault';

/** Where faults go that a person should look into. */
export interface Monitor {
  /** `source` names the route or task, and must hold nothing personal. */
  report(error: unknown, source: string): void;
  /** Waits briefly for the reports that are on their way. */
  flush(): Promise<void>;
}

/** An error logged as `err` is cut down as a report's is. */
export function createLog({ LOG_LEVEL: level }: Config, output: DestinationStream): Logger {
  const serializers = { err: (error: unknown) => faultOf(error) };
  return pino({ level, base: null, serializers }, output);
}

/** Every fault is logged. Sentry's code is run only if there is a DSN. */
export async function createMonitor({ SENTRY_DSN, MODE }: Config, log: Logger): Promise<Monitor> {
  const sentry = SENTRY_DSN
    ? (await import('./sentry')).connectSentry(SENTRY_DSN, MODE)
    : undefined;
  return {
    report(error, source) {
      const fault = faultOf(error, source);
      log.error({ fault, source }, 'Fault');
      sentry?.send(fault, source);
    },
    async flush() {
      await sentry?.flush();
    },
  };
}
