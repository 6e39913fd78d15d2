import { screen } from 'expo-router/testing-library';

import { advance, openApp, press } from '../../../../test/app';
import { transaction } from '../../../../test/samples';
import { server, silence } from '../../../../test/server';

const REPLACE = 'POST /v1/card/replacements';

it('shows a currency that is wholly on hold, and a charge that waits for a rate', async () => {
  const hotel = { type: 'card_spend', status: 'pending', currency: 'JPY', counterparty: 'Inn' };
  server.on('GET /v1/card/activity', () => ({
    held: [{ currency: 'JPY', amountMinor: '500' }],
    holds: [{ transaction: transaction(hotel), expiresAt: null }],
    recent: [],
  }));
  await openApp('/card');

  await screen.findByText('Plus ¥500 on hold');
  expect(screen.getByText('Charged, and waiting for a rate')).toBeOnTheScreen();
});

it('says where the rest are when the list of holds is full', async () => {
  const holds = Array.from({ length: 100 }, (_, n) => ({
    transaction: transaction({ id: `hold-${n}`, type: 'card_spend', status: 'pending' }),
    expiresAt: null,
  }));
  server.on('GET /v1/card/activity', () => ({ held: [], holds, recent: [] }));
  await openApp('/card');
  expect(await screen.findByText(/newest 100. Any older ones are in/)).toBeOnTheScreen();
});

it('says so when the server offers no card', async () => {
  server.on('GET /v1/service', () => ({ mode: 'live', cardAvailable: false }));
  await openApp('/card');

  await screen.findByText('The card is unavailable');
  expect(screen.queryByText('Safe mode')).toBeNull();
});

it('checks on a replacement whose reply was lost, and never asks for a second', async () => {
  server.on(REPLACE, silence);
  server.on('GET /v1/transactions/{id}', silence);
  await openApp('/replace-card');
  await press('Replace card');
  await advance(10_000);

  await screen.findByText('Pending check');
  expect(server.requests(REPLACE)).toHaveLength(1);
});
