import { screen } from 'expo-router/testing-library';

import { openApp, press } from '../../../../test/app';
import { PAYEE } from '../../../../test/samples';
import { server } from '../../../../test/server';

const OWED = 'You owe €300.00 that the bank took back.';

beforeEach(() => {
  const debts = [{ currency: 'EUR', amountMinor: '30000' }];
  const total = { currency: 'GBP', totalMinor: '-7094', excluded: [], simulated: true, debts };
  server.on('GET /v1/total', () => total);
});

it('shows a debt on Home, and leads to a deposit in its currency', async () => {
  await openApp();
  await screen.findByText(OWED);

  await press('Repay');

  expect(screen).toHavePathnameWithParams('/deposit?currency=EUR');
});

it.each(['/card', `/send/${PAYEE.id}`])('says on %s why no money can leave', async (path) => {
  await openApp(path);

  expect(await screen.findByText(OWED)).toBeOnTheScreen();
  expect(screen.queryByLabelText('You send')).toBeNull();
});
