import { screen } from 'expo-router/testing-library';

import { openApp, press } from '../../../../test/app';
import { listOf, transaction } from '../../../../test/samples';
import { server } from '../../../../test/server';

const rate = '190.50000000';
const PURCHASE = transaction({
  type: 'card_spend',
  counterparty: 'Ichiran',
  currency: 'JPY',
  amountMinor: '18000',
  counterCurrency: 'GBP',
  counterAmountMinor: '1575',
  rate,
  paidFrom: [
    { account: 'card', currency: 'JPY', amountMinor: '15000', coversMinor: '15000', rate: null },
    { account: 'card', currency: 'GBP', amountMinor: '1575', coversMinor: '3000', rate },
  ],
});

it('lists a purchase paid partly in yen at its whole cost, and gives each part', async () => {
  server.on('GET /v1/transactions', () => listOf(PURCHASE));
  server.on('GET /v1/transactions/{id}', () => PURCHASE);
  await openApp('/');
  await screen.findByText('about £94.50');
  expect(screen.queryByText('£15.75')).toBeNull();

  await press(/Ichiran/);
  await screen.findByText('From your JPY on the card');
  for (const text of ['¥15,000', '£15.75', '£94.50']) {
    expect(screen.getByText(text)).toBeOnTheScreen();
  }
});
