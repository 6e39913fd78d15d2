import type { Config } from '../../config';
import type { Database } from '../../db/database';
import type { CardProcessor } from './card-processor';
import { createSimulatedProcessor } from './simulated-processor';
import { createWebhookProcessor } from './webhook-processor';

/** A live server has no card until it is given a processor's secret. */
export function chooseCardProcessor(config: Config, db: Database): CardProcessor | undefined {
  const secret = config.CARD_WEBHOOK_SECRET;
  if (config.MODE === 'sandbox') return createSimulatedProcessor(db, secret);
  return secret === undefined ? undefined : createWebhookProcessor(secret);
}
