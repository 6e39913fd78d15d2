import { screen } from 'expo-router/testing-library';

import { openApp, press } from '../../../../test/app';
import { listOf, PAYEE } from '../../../../test/samples';
import { server } from '../../../../test/server';

it('opens a saved payee from their link, and says before the amount that they have no room', async () => {
  const kit = { ...PAYEE, country: null, accountNumber: null, handle: 'kit', reach: 'no_room' };
  server.on('GET /v1/payees', () => listOf(kit));
  server.on('GET /v1/customers/{handle}', () => ({ handle: 'kit', name: 'Kit M' }));
  await openApp('/pay/kit');
  await screen.findByText('Kit M');
  await press('Continue');

  expect(await screen.findByText(/They have no room for EUR/)).toBeOnTheScreen();
});
