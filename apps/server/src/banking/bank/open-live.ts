import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';

export async function openLive(open: () => Promise<Context>): Promise<Context> {
  const context = await open();
  if (context.config.MODE === 'live') return context;
  throw Refusal.plain('sandbox', "Bank files are for live mode; the sandbox's bank is simulated");
}
