import { focusManager, onlineManager } from '@tanstack/react-query';
import { screen } from 'expo-router/testing-library';

import { advance, openApp } from '../../../../test/app';
import { listOf } from '../../../../test/samples';
import { networkFailure, server } from '../../../../test/server';

const ACTIVITY = 'GET /v1/activity';

let version: string;
let held: { answer: () => void; cut: () => void };

const activity = () => ({
  version,
  moneyVersion: version,
  latestNotificationId: null,
  unreadCount: 0,
});

beforeEach(() => {
  version = 'first';
  server.on('GET /v1/watchlist', () => listOf());
  server.on('GET /v1/rate-alerts', () => listOf());
  server.on(ACTIVITY, async ({ query }) => {
    if (query.after !== version) return activity();
    await new Promise<void>((answer, fail) => {
      held = { answer, cut: () => fail(new TypeError('Network request failed')) };
      setTimeout(answer, Number(query.waitSeconds) * 1000);
    });
    return activity();
  });
});
afterEach(() => {
  focusManager.setFocused(undefined);
  jest.restoreAllMocks();
});

it.each(['/', '/rates', '/profile'])('makes few requests when left open at %s', async (path) => {
  await openApp(path);
  await advance(61_000);
  const requests = jest.spyOn(globalThis, 'fetch');
  await advance(4 * 60_000);
  expect(requests.mock.calls.length / 4).toBeLessThanOrEqual(2.25);
});

it('shows a change as soon as the server tells of it, and lets go in the background', async () => {
  const requests = jest.spyOn(globalThis, 'fetch');
  await openApp();
  await advance(20_000);
  server.on('GET /v1/total', () => ({ currency: 'GBP', totalMinor: '22200', excluded: [] }));
  version = 'second';
  held.answer();
  await advance(100);
  expect(screen.getByText('£222.00')).toBeOnTheScreen();

  const [, open] = requests.mock.calls.find(([url]) => `${url}`.includes('after=second'));
  expect(open.signal.aborted).toBe(false);
  focusManager.setFocused(false);
  expect(open.signal.aborted).toBe(true);
  requests.mockClear();
  await advance(120_000);
  expect(requests).not.toHaveBeenCalled();
});

it('is offline after a wait is cut only if the server then gives no answer', async () => {
  await openApp();
  await advance(20_000);
  const onChange = jest.fn();
  const unsubscribe = onlineManager.subscribe(onChange);
  held.cut();
  await advance(100);
  unsubscribe();
  expect(onChange).not.toHaveBeenCalled();

  server.on(ACTIVITY, networkFailure);
  held.cut();
  await advance(100);
  expect(screen.getByText("You're offline")).toBeOnTheScreen();
});

it('asks about once a second when the server has no room for it to wait', async () => {
  server.on(ACTIVITY, activity);
  await openApp();
  await advance(5_000);
  const asked = server.requests(ACTIVITY).length;
  await advance(10_000);
  expect(server.requests(ACTIVITY)).toHaveLength(asked + 10);
});
