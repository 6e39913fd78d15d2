import { screen } from 'expo-router/testing-library';

import { openApp, press } from '../../../test/app';
import { problem, server } from '../../../test/server';

const LAST = 'GET /v1/reconciliation';
const checkedAt = '2026-06-15T12:00:00.000Z';

it.each([
  [{ last: { checkedAt, matched: true } }, 'Your money is accounted for'],
  [{ last: { checkedAt, matched: false } }, 'The last check found a difference'],
  [{}, 'The first check runs within a day.'],
])('words the result %j', async (reply, title) => {
  server.on(LAST, () => reply);
  await openApp('/profile');
  expect(await screen.findByText(title)).toBeOnTheScreen();
});

it('claims nothing when the result does not load, and can try again', async () => {
  server.on(LAST, () => problem(429, 'too_many_requests'));
  await openApp('/profile');
  await screen.findByText(/The result didn't load/);

  server.on(LAST, () => ({ last: { checkedAt, matched: true } }));
  await press(/Daily check of your money/);

  expect(await screen.findByText(/^Checked 15 Jun 2026.*13:00/)).toBeOnTheScreen();
});
