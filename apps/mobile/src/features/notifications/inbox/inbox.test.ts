import { focusManager } from '@tanstack/react-query';
import { act, screen } from 'expo-router/testing-library';

import { advance, openApp, press } from '../../../../test/app';
import { notifications } from '../../../../test/notifications';
import { listOf, transaction } from '../../../../test/samples';
import { problem, server, silence } from '../../../../test/server';

const LOW = {
  id: 'low',
  kind: 'low_balance',
  title: 'Low card balance: £9.00',
  body: 'Your card has fallen below £10.00.',
  link: '/card',
  createdAt: '2026-06-15T12:00:00Z',
  readAt: null,
};
const LARGE = { ...LOW, id: 'large', title: 'Large payment: £200.00', link: '/transaction/t1' };

let inbox;
let moneyVersion;

beforeEach(() => {
  notifications.reset();
  inbox = [];
  moneyVersion = 'first';
  server.on('GET /v1/notifications', () => listOf(...inbox));
  server.on('GET /v1/transactions/{id}', () => transaction({ id: 't1' }));
  server.on('POST /v1/notifications/{id}/read', () => undefined);
  server.on('GET /v1/activity', () => ({
    moneyVersion,
    latestNotificationId: inbox[0]?.id ?? null,
    unreadCount: inbox.filter(({ readAt }) => !readAt).length,
  }));
});
afterEach(() => focusManager.setFocused(undefined));

describe('an open app', () => {
  it('reads balances again only when the server says that something changed', async () => {
    await openApp();
    await advance(1000);
    const reads = server.requests('GET /v1/wallets').length;
    await advance(4000);
    expect(server.requests('GET /v1/wallets')).toHaveLength(reads);
    moneyVersion = 'second';
    await advance(1000);
    expect(server.requests('GET /v1/wallets')).toHaveLength(reads + 1);
  });

  it.each([
    ['in the background', 0, () => focusManager.setFocused(false)],
    ['while its last question is unanswered', 1, () => server.on('GET /v1/activity', silence)],
    ['while the server fails', 1, () => server.on('GET /v1/activity', () => problem(503, 'busy'))],
  ])('holds back %s', async (_when, expected, arrange) => {
    await openApp();
    arrange();
    const asked = server.requests('GET /v1/activity').length;
    await advance(5000);
    expect(server.requests('GET /v1/activity')).toHaveLength(asked + expected);
  });
});

describe('the banner', () => {
  it('shows each new alert for a while, and none from before', async () => {
    inbox = [{ ...LOW, id: 'old', title: 'An old alert' }];
    await openApp();
    await advance(1000);
    inbox = [LOW, LARGE, ...inbox];
    await advance(1000);
    expect(await screen.findByText(LOW.title)).toBeOnTheScreen();
    expect(screen.getByText(LARGE.title)).toBeOnTheScreen();
    expect(screen.queryByText('An old alert')).toBeNull();

    await advance(8000);
    expect(screen.queryByText(LOW.title)).toBeNull();
    expect(screen.getByRole('button', { name: 'Inbox, 3 unread' })).toBeOnTheScreen();
  });

  it('waits for an open sheet to close, however long that takes', async () => {
    await openApp();
    await press(/^GBP balance/);
    inbox = [LARGE];
    await advance(10_000);
    expect(screen.queryByText(LARGE.title)).toBeNull();
    await press('Close');
    expect(await screen.findByText(LARGE.title)).toBeOnTheScreen();
  });

  it('opens its subject and marks the alert read', async () => {
    await openApp();
    inbox = [LARGE];
    await advance(1000);
    await press(/Large payment/);
    expect(screen).toHavePathname(LARGE.link);
    expect(server.requests('POST /v1/notifications/large/read')).toHaveLength(1);
  });
});

describe('a tapped push', () => {
  it('opens its subject when it is what starts the app', async () => {
    notifications.tap({ id: LARGE.id, link: LARGE.link });
    await openApp();
    expect(screen).toHavePathname(LARGE.link);
  });

  it.each([
    '/dispute/t1',
    '/card-controls',
    '/transactions',
    '/rate/GBPEUR',
    '/rate-orders',
    '/schedule/s1',
  ])('opens %s', async (link) => {
    notifications.tap({ id: LOW.id, link });
    await openApp();
    expect(screen).toHavePathname(link);
  });

  it("opens an alert's subject in a running app, and no other place", async () => {
    await openApp();
    for (const link of ['/send/payee-1?receivedMinor=100', 'https://elsewhere.test/card', 7]) {
      act(() => notifications.tap({ id: LOW.id, link }));
    }
    expect(screen).toHavePathname('/');
    act(() => notifications.tap({ id: LOW.id, link: LOW.link }));
    await advance(0);
    expect(screen).toHavePathname('/card');
  });
});

it('shows and opens a kind that only a newer server knows', async () => {
  await openApp('/inbox');
  const titleMessage = { code: 'not_yet_invented.title', params: {} };
  inbox = [{ ...LOW, kind: 'not_yet_invented', title: 'Something new', titleMessage }];
  await advance(1000);
  await press(/^Unread. Something new/);
  expect(screen).toHavePathname(LOW.link);
});

it('offers Retry when the inbox fails to load', async () => {
  server.on('GET /v1/notifications', () => problem(429, 'busy', 'Try again shortly'));
  await openApp('/inbox');
  expect(await screen.findByText('Try again shortly')).toBeOnTheScreen();
  server.on('GET /v1/notifications', () => listOf());
  await press('Retry');
  expect(await screen.findByText('No alerts yet')).toBeOnTheScreen();
});
