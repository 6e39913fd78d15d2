import { screen } from 'expo-router/testing-library';

import { advance, openApp, press } from '../../../../test/app';
import { problem, server } from '../../../../test/server';

const LAST = 'GET /v1/reconciliation';
const MATCHED = {
  status: 'matched',
  lastRanAt: '2026-06-15T12:00:00.000Z',
  changedSince: false,
  currencies: [{ currency: 'GBP', result: 'matched' }],
};
const GREEN = 'Your money is accounted for';
const euros = (result: string, differenceMinor?: string) => [
  { currency: 'EUR', result, differenceMinor },
  ...MATCHED.currencies,
];

it.each([
  [{ status: 'no_money', currencies: [] }, 'You have no balance to check'],
  [{ status: 'waiting', currencies: euros('unchecked') }, 'Your EUR will be in the next check'],
  [{ status: 'overdue' }, /^Last finished 15 Jun 2026/],
  [{ status: 'break', currencies: euros('unconfirmed') }, /couldn't confirm everything/],
  [{ changedSince: true }, /before your latest activity/],
])('claims no more than it knows from %j', async (reply, words) => {
  server.on(LAST, () => ({ ...MATCHED, ...reply }));
  await openApp('/profile');
  expect(await screen.findByText(words)).toBeOnTheScreen();
  expect(screen.queryByText(GREEN)).toBeNull();
});

it('shows a break that is found while it is on screen, with its currency and amount', async () => {
  server.on(LAST, () => MATCHED);
  await openApp('/profile');
  await screen.findByText(GREEN);

  server.on(LAST, () => ({ ...MATCHED, status: 'break', currencies: euros('bank_short', '1250') }));
  await advance(30_000);
  await press(/The last check found a difference/);

  expect(await screen.findByText(/The bank held €12.50 less than it should/)).toBeOnTheScreen();
  expect(screen.getByText('EUR')).toBeOnTheScreen();
});

it('takes back its verdict when the result does not load, and can try again', async () => {
  server.on(LAST, () => MATCHED);
  await openApp('/profile');
  await screen.findByText(GREEN);
  server.on(LAST, () => problem(429, 'too_many_requests'));
  await advance(30_000);
  await screen.findByText(/The result didn't load/);

  server.on(LAST, () => MATCHED);
  await press(/Daily check of your money/);

  expect(await screen.findByText(/^Checked 15 Jun 2026.*13:00/)).toBeOnTheScreen();
});
