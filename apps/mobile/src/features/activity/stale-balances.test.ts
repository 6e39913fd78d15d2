import { screen } from 'expo-router/testing-library';

import { advance, openApp } from '../../../test/app';
import { deferred, problem, server } from '../../../test/server';

const TOTAL = 'GET /v1/total';

const totalOf = (totalMinor: string) => ({ currency: 'GBP', totalMinor, excluded: [] });

function moneyMoves() {
  server.on('GET /v1/activity', () => ({
    moneyVersion: '2',
    latestNotificationId: null,
    unreadCount: 0,
  }));
}

it('reads a balance again when money moved while its first answer was on the way', async () => {
  const first = deferred();
  server.on(TOTAL, () => first.promise);
  await openApp();
  server.on(TOTAL, () => totalOf('22200'));
  moneyMoves();
  await advance(1_000);
  first.resolve(totalOf('11100'));
  await advance(100);

  expect(screen.getByText('£222.00')).toBeOnTheScreen();
});

it.each([500, 429])('reads a balance again after a %i kept it from refreshing', async (status) => {
  await openApp();
  await screen.findByText('£185.47');
  server.on(TOTAL, () => problem(status, 'fault'));
  moneyMoves();
  await advance(5_000);
  server.on(TOTAL, () => totalOf('22200'));
  await advance(6_000);

  expect(screen.getByText('£222.00')).toBeOnTheScreen();
});
