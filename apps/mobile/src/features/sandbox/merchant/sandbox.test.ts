import { screen } from 'expo-router/testing-library';

import { openApp, press, typeInto } from '../../../../test/app';
import { transaction } from '../../../../test/samples';
import { problem, server } from '../../../../test/server';

const SPEND = 'POST /v1/sandbox/card-spends';

it('tries a spend again under the same id', async () => {
  server.on(SPEND, () => problem(503, 'unavailable'));
  await openApp('/sandbox');
  await press(/Test spend/);
  await typeInto('Amount', '6');
  await press('Spend £6.00');

  const paid = { type: 'card_spend', amountMinor: '600', counterparty: 'Corner Café' };
  server.on(SPEND, () => transaction(paid));
  await press('Spend £6.00');

  await screen.findByText('Paid £6.00 to Corner Café');
  const [first, second] = server.requests(SPEND);
  expect(second.body).toEqual(first.body);
});

it('is nowhere to be found on a live server', async () => {
  server.on('GET /v1/service', () => ({ mode: 'live', cardAvailable: true }));
  await openApp('/sandbox');
  await press('Card', 'tab');

  await screen.findByText('Replace card');
  expect(screen.queryByText('Sandbox')).toBeNull();
  expect(server.requests('GET /v1/sandbox/emails')).toEqual([]);
});
