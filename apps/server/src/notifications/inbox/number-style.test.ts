import { mkdtemp, rm, writeFile } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { word, wordAlert } from '@mca/core/messages';
import { afterAll, expect, it } from 'vitest';

import { alertAbove, emailsTo, alertsOf, spend } from '../../../test/alerts';
import { EXPO_ACCESS_TOKEN, newPushToken, startExpoPush } from '../../../test/expo-push';
import { useServer } from '../../../test/use-server';
import { MINUTE_MS } from '../../platform/clock';

const GERMAN = { group: '.', decimal: ',', symbolAfter: true } as const;

const folder = await mkdtemp(join(tmpdir(), 'mca-rates-'));
const RATES_FILE = join(folder, 'rates.json');
const setRate = (rate: string) =>
  writeFile(RATES_FILE, `{"source":"GBP","timestamp":1,"quotes":{"GBPJPY":${rate}}}`);
await setRate('190');
const expo = await startExpoPush();
const server = await useServer({ RATES_FILE, EXPO_PUSH_URL: expo.url, EXPO_ACCESS_TOKEN });
afterAll(() => Promise.all([expo.close(), rm(folder, { recursive: true })]));

it("writes a rate and yen in the user's style in push and email, and keeps the API's English", async () => {
  const user = await server.signUp({ funds: { JPY: 300_000 } });
  const token = newPushToken();
  await user.ok('PUT', '/v1/push-token', { token });
  await user.ok('PATCH', '/v1/alert-channels', { numberStyle: GERMAN });
  await user.ok('PATCH', '/v1/alert-channels', { email: true });
  await alertAbove(user, 'JPY', 1000);
  await user.post('/v1/rate-alerts', {
    from: 'GBP',
    to: 'JPY',
    direction: 'above',
    targetRate: '200.5',
  });
  await user.toCard('JPY', 239_500);
  await server.advance();
  await setRate('463.125');
  await server.advance(15 * MINUTE_MS);

  const bodies = [
    '239.500\u00a0¥ is above your 1.000\u00a0¥ alert.',
    '1 GBP now buys 463,125 JPY (Simulated).',
  ];
  expect(expo.sentTo(token).map(({ body }) => body)).toEqual(bodies);
  expect((await emailsTo(server, user)).slice(-2).map(({ text }) => text)).toEqual(
    bodies.map((body) => expect.stringContaining(body)),
  );
  const inbox = (await alertsOf(user)).reverse();
  expect(inbox.map((alert) => wordAlert(alert, GERMAN).body)).toEqual(bodies);
  expect(inbox[0].body).toBe('¥239,500 is above your ¥1,000 alert.');
});

it('sends the data of a refusal and of a decline beside their English', async () => {
  const user = await server.signUp({ funds: { JPY: 3000 } });
  const { body: problem } = await user.toCard('JPY', 239_500);
  expect(problem.detail).toBe('Not enough JPY: this needs ¥239,500 and you have ¥3,000');
  expect(word(problem.message, GERMAN)).toBe(
    'Not enough JPY: this needs 239.500\u00a0¥ and you have 3.000\u00a0¥',
  );

  const { id } = await spend(user, 'GBP', 1234_50);
  const declined = await user.read(`/v1/transactions/${id}`);
  expect(declined.statusReason).toContain('£1,234.50');
  expect(word(declined.statusMessage, GERMAN)).toContain('1.234,50\u00a0£');
});

it.each([{ group: ',' }, { group: '<b>' }, { decimal: '' }])(
  'refuses a style with %o',
  async (part) => {
    const user = await server.signUp();
    const body = { numberStyle: { ...GERMAN, ...part } };
    await expect(user.ok('PATCH', '/v1/alert-channels', body)).rejects.toThrow(/400/);
  },
);
