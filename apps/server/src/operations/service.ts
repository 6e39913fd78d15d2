import { Refusal } from '@mca/core/messages';
import openApi from '@mca/core/openapi.json' with { type: 'json' };

import { brandOf } from '../platform/brand';
import type { Handler } from '../platform/http/handler';
import { trustAccountsOf } from '../wallets';

const OPEN_API_JSON = JSON.stringify(openApi);

export const getHealth: Handler<'getHealth'> = () => ({ status: 'ok' });

export const getReadiness: Handler<'getReadiness'> = async ({ db, clock }) => {
  const problem = clock.problem?.() ?? (await db.problem());
  if (problem) throw Refusal.plain('not_ready', problem, { status: 503 });
  return { status: 'ready' };
};

export const getOpenApi: Handler<'getOpenApi'> = () => ({
  mediaType: 'application/json',
  content: OPEN_API_JSON,
});

export const getService: Handler<'getService'> = ({ config, cardProcessor, rates }) => ({
  mode: config.MODE,
  brand: brandOf(config),
  cardAvailable: cardProcessor !== undefined,
  simulatedRates: rates.simulated,
  ...(config.MODE === 'live' && {
    bankCurrencies: trustAccountsOf(config).map(({ currency }) => currency),
  }),
});
