import { screen } from 'expo-router/testing-library';

import { openApp } from '../../../../test/app';
import { PAYEE } from '../../../../test/samples';
import { server } from '../../../../test/server';

it.each([
  ['/deposit?currency=THB', 'Deposit', "Bank transfers in THB aren't available"],
  ['/deposit?currency=BGN', 'Deposit', /^Bulgaria replaced the lev/],
  ['/convert?from=GBP&to=THB', 'Convert', "THB can't be held on this service yet"],
  [`/send/${PAYEE.id}`, 'Send', "Bank transfers in EUR aren't available"],
])('%s says at once that the bank has no such account', async (path, name, refusal) => {
  server.on('GET /v1/service', () => ({ mode: 'live', bankCurrencies: ['GBP', 'USD'] }));
  await openApp(path);

  await screen.findByText(refusal);
  expect(screen.getByText('You can use GBP, USD.')).toBeOnTheScreen();
  expect(screen.getByRole('button', { name })).toBeDisabled();
});
