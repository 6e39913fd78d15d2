import openApi from '@mca/core/openapi.json' with { type: 'json' };
import { Refusal } from '@mca/core/refusal';

import type { Feature } from '../../feature';
import type { Handler } from '../../http/handler';

const OPEN_API_JSON = JSON.stringify(openApi);

const getReadiness: Handler<'getReadiness'> = async ({ db, clock }) => {
  const problem = clock.problem?.() ?? (await db.problem());
  if (problem) throw new Refusal('not_ready', problem, { status: 503 });
  return { status: 'ready' };
};

export const system: Feature = {
  handlers: {
    getHealth: () => ({ status: 'ok' }),
    getReadiness,
    getOpenApi: () => ({ mediaType: 'application/json', content: OPEN_API_JSON }),
    getService: ({ config, cardProcessor, rates }) => ({
      mode: config.MODE,
      cardAvailable: cardProcessor !== undefined,
      simulatedRates: rates.simulated,
    }),
  },
};
