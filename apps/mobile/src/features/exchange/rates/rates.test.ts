import { onlineManager } from '@tanstack/react-query';
import { act, fireEvent, screen } from 'expo-router/testing-library';

import { advance, openApp, press, restartApp, typeInto } from '../../../../test/app';
import { listOf } from '../../../../test/samples';
import { deferred, networkFailure, problem, server, silence } from '../../../../test/server';

const YEN = {
  from: 'GBP',
  to: 'JPY',
  rate: '190.51234567',
  fetchedAt: '2026-06-15T12:00:00.000Z',
  changeBasisPoints: -42,
  history: [
    { day: '2026-06-13', rate: '188.00000000' },
    { day: '2026-06-14', rate: '191.32000000' },
    { day: '2026-06-15', rate: '190.51234567' },
  ],
  simulated: true,
};
const ALERT = {
  id: 'alert-1',
  from: 'GBP',
  to: 'JPY',
  direction: 'below',
  targetRate: '185.50000000',
  reached: false,
  lastFiredAt: null,
  createdAt: YEN.fetchedAt,
};

function serve(rates = YEN, alerts = []) {
  server.on('GET /v1/watchlist', () => listOf(rates));
  server.on('GET /v1/rates/{from}/{to}', () => rates);
  server.on('GET /v1/rate-alerts', () => listOf(...alerts));
}

beforeEach(() => serve());

it('lists each pair with its rate to six digits and its change, and keeps them live', async () => {
  await openApp('/');
  await press('Rates');
  expect(await screen.findByText('190.512')).toBeOnTheScreen();
  expect(screen.getByText('−0.42%')).toBeOnTheScreen();
  expect(screen.getByText(/^Simulated · (?!Last)/)).toBeOnTheScreen();

  serve({ ...YEN, rate: '191.00000000' });
  await advance(15_000);
  expect(screen.getByText('191')).toBeOnTheScreen();
});

it('shows no price when the live rate is unavailable', async () => {
  serve({ ...YEN, rate: null, fetchedAt: null, changeBasisPoints: null, history: [] });
  await openApp('/rates');
  expect(await screen.findByText('Live rate unavailable')).toBeOnTheScreen();
  await press(/GBP to JPY/);
  expect(screen.getByText('Live rate unavailable')).toBeOnTheScreen();
  expect(screen.getByText(/^The chart will appear/)).toBeOnTheScreen();
});

it('stops calling rates live once the server stops confirming them', async () => {
  await openApp('/rates');
  await screen.findByText('190.512');
  server.on('GET /v1/watchlist', () => problem(429, 'slow_down'));
  await advance(46_000);
  expect(screen.getByText(/Last known/)).toBeOnTheScreen();
});

it('opens a followed pair from the saved copy, marked as last known', async () => {
  await openApp('/rates');
  await screen.findByText('190.512');
  await advance(2000);
  server.on('GET /v1/watchlist', silence);
  server.on('GET /v1/rates/{from}/{to}', silence);
  await restartApp('/rate/GBPJPY');
  expect(await screen.findByText('190.512 JPY')).toBeOnTheScreen();
  expect(screen.getByText(/Last known/)).toBeOnTheScreen();

  server.on('GET /healthz', networkFailure);
  act(() => onlineManager.setOnline(false));
  expect(screen.getByRole('button', { name: 'Convert' })).toBeDisabled();
  expect(screen.getByRole('button', { name: 'New alert' })).toBeDisabled();
});

it("draws the chart with an alert's target", async () => {
  serve(YEN, [ALERT]);
  await openApp('/rate/gbpjpy');
  const chart = await screen.findByRole('img', { name: /from 13 Jun 2026 to 15 Jun 2026/ });
  fireEvent(chart, 'layout', { nativeEvent: { layout: { width: 350 } } });
  expect(await screen.findByText('Alert at 185.5')).toBeOnTheScreen();
  expect(screen.getByText('191.32')).toBeOnTheScreen();
  expect(screen.getByText('+1.34%')).toBeOnTheScreen();
});

it('creates an alert typed with a decimal comma, and keeps the text through a refusal', async () => {
  server.on('POST /v1/rate-alerts', () => problem(422, 'rate_alert_limit', 'Delete one first'));
  await openApp('/rate/GBPJPY');
  await press('New alert');
  await press('Create alert');
  expect(screen.getByText(/^Enter a rate above 0/)).toBeOnTheScreen();

  await typeInto('Target rate', '185,5');
  expect(screen.getByRole('radio', { name: 'Falls below' })).toBeChecked();
  await press('Create alert');
  expect(screen.getByText('Delete one first')).toBeOnTheScreen();

  serve(YEN, [ALERT]);
  server.on('POST /v1/rate-alerts', () => ALERT);
  await press('Create alert');
  expect(server.requests('POST /v1/rate-alerts').map(({ body }) => body)).toEqual(
    Array(2).fill({ from: 'GBP', to: 'JPY', direction: 'below', targetRate: '185.5' }),
  );
  expect(screen.getByText('GBP to JPY below 185.5')).toBeOnTheScreen();
});

it('warns of a target that the rate is already past', async () => {
  await openApp('/rate/GBPJPY');
  await press('New alert');
  await typeInto('Target rate', '180');
  await press('Rises above', 'radio');
  expect(screen.getByText(/^The rate is already above this/)).toBeOnTheScreen();
});

it('keeps a pair whose removal failed, and offers to add one to an empty list', async () => {
  server.on('DELETE /v1/watchlist/GBP/JPY', () => problem(429, 'slow_down', 'Try again soon'));
  await openApp('/rates');
  await press('Edit');
  await press('Remove GBP to JPY');
  expect(screen.getByText('Try again soon')).toBeOnTheScreen();

  server.on('DELETE /v1/watchlist/GBP/JPY', () => listOf());
  await press('Remove GBP to JPY');
  expect(screen.getByText('No pairs yet')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name: 'Add a pair' })).toBeEnabled();
});

it.each(['GBPXXX', 'GBPGBP'])('explains the link /rate/%s', async (code) => {
  await openApp(`/rate/${code}`);
  expect(await screen.findByText("We don't have that pair")).toBeOnTheScreen();
});

it("doesn't bring a removed pair back when an earlier removal is answered late", async () => {
  const slow = deferred();
  server.on('GET /v1/watchlist', () => listOf(YEN, { ...YEN, to: 'USD' }));
  server.on('DELETE /v1/watchlist/GBP/JPY', () => slow.promise);
  server.on('DELETE /v1/watchlist/GBP/USD', () => listOf());
  await openApp('/rates');
  await press('Edit');
  await press('Remove GBP to JPY');
  await press('Remove GBP to USD');
  slow.resolve(listOf({ ...YEN, to: 'USD' }));
  await advance(0);

  expect(await screen.findByText('No pairs yet')).toBeOnTheScreen();
});
