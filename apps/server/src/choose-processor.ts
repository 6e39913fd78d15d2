import { type CardProcessor, createWebhookProcessor } from './card';
import type { Config } from './platform/config';
import type { Database } from './platform/db';
import { createSimulatedProcessor } from './sandbox';

/** A live server has no card until it is given a processor's secret. */
export function chooseCardProcessor(config: Config, db: Database): CardProcessor | undefined {
  const secret = config.CARD_WEBHOOK_SECRET;
  if (config.MODE === 'sandbox') return createSimulatedProcessor(db, secret);
  return secret === undefined ? undefined : createWebhookProcessor(secret);
}
