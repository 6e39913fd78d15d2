import { mkdtemp, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { expect, it } from 'vitest';

import { useServer } from '../../../test/use-server';

const RATES_FILE = join(await mkdtemp(join(tmpdir(), 'mca-rates-')), 'rates.json');
await writeFile(RATES_FILE, '{"source":"GBP","timestamp":1,"quotes":{"GBPEUR":1.25,"GBPUSD":0}}');
const server = await useServer({ RATES_FILE });

it('totals the wallets and the card in the base currency', async () => {
  const user = await server.signUp({ funds: { GBP: 4000, EUR: 1250 } });
  await user.toCard('GBP', 1000);
  expect(await user.read('/v1/total')).toMatchObject({ totalMinor: '5000', excluded: [] });
  await user.ok('PATCH', '/v1/profile', { baseCurrency: 'EUR' });
  expect(await user.read('/v1/total')).toMatchObject({ currency: 'EUR', totalMinor: '6250' });
});

it('says what it leaves out, and quotes nothing without a rate', async () => {
  const user = await server.signUp({ funds: { GBP: 4000, THB: 900_000 } });
  expect(await user.read('/v1/total')).toMatchObject({ totalMinor: '4000', excluded: ['THB'] });
  for (const to of ['THB', 'USD']) {
    const { body } = await user.post('/v1/quotes', { from: 'GBP', to, amountMinor: '100' });
    expect(body.detail).toBe('Live rate unavailable');
  }
});
