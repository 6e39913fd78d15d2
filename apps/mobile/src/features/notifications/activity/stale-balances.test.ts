import { screen } from 'expo-router/testing-library';

import { advance, openApp, restartApp } from '../../../../test/app';
import { deferred, problem, server } from '../../../../test/server';

const NOTICE = 'This may be out of date';
const TOTAL = 'GET /v1/total';

const totalOf = (totalMinor: string) => ({ currency: 'GBP', totalMinor, excluded: [] });

function moneyMoves() {
  server.on('GET /v1/activity', () => ({
    moneyVersion: '2',
    latestNotificationId: null,
    unreadCount: 0,
  }));
}

afterEach(() => jest.restoreAllMocks());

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
  expect(screen.getByText(NOTICE)).toBeOnTheScreen();
  server.on(TOTAL, () => totalOf('22200'));
  await advance(6_000);

  expect(screen.getByText('£222.00')).toBeOnTheScreen();
  expect(screen.queryByText(NOTICE)).toBeNull();
});

const failEverything = () =>
  jest.spyOn(globalThis, 'fetch').mockImplementation(async () => problem(503, 'unavailable'));

it.each(['/', '/card', '/payees'])(
  'marks %s as old for as long as the server fails',
  async (path) => {
    await openApp(path);
    await advance(2_000);
    const failing = failEverything();
    await advance(1_000);
    expect(screen.getByText(NOTICE)).toBeOnTheScreen();
    expect(screen.getByText(/Last updated: (Today|Yesterday), \d/)).toBeOnTheScreen();

    failing.mockRestore();
    await advance(5_000);
    expect(screen.queryByText(NOTICE)).toBeNull();
  },
);

it("marks the device's copy as old when the app starts on a failing server", async () => {
  await openApp();
  await advance(2_000);
  const failing = failEverything();
  await restartApp();
  await advance(100);
  expect(screen.getByText('£185.47')).toBeOnTheScreen();
  expect(screen.getByText(NOTICE)).toBeOnTheScreen();

  await advance(4_000);
  failing.mockRestore();
  await advance(7_000);
  expect(screen.queryByText(NOTICE)).toBeNull();
});
