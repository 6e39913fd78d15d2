import { screen } from 'expo-router/testing-library';

import { advance, openApp, restartApp, typeInto } from '../../../../test/app';
import { listOf, PAYEE } from '../../../../test/samples';
import { deferred, server } from '../../../../test/server';

const WALLETS = 'GET /v1/wallets';
const SAVED_WITHIN_MS = 2_000;
const POUNDS = { id: 'wallet-gbp', currency: 'GBP', balanceMinor: '10000' };
const EUROS = { id: 'wallet-eur', currency: 'EUR', balanceMinor: '10000' };

/** Opens `path` on a saved copy that has only pounds. Calling the result brings news of euros. */
async function openOnOldBalances(path) {
  server.on(WALLETS, () => listOf(POUNDS));
  await openApp();
  await advance(SAVED_WITHIN_MS);
  const fresh = deferred();
  server.on(WALLETS, () => fresh.promise);
  await restartApp(path);
  return async () => {
    fresh.resolve(listOf(POUNDS, EUROS));
    await advance(0);
  };
}

describe.each([
  ['Send', `/send/${PAYEE.id}?from=EUR`, 'Pay from', 'You send'],
  ['Send, filled in', `/send/${PAYEE.id}?from=EUR&receivedMinor=2000`, 'Pay from', 'You send'],
  ['Convert', '/convert?from=EUR', 'Convert from', 'You pay'],
  ['To card', '/card-transfer?currency=EUR', 'Currency', 'Amount'],
])('%s, linked to a wallet that is newer than the saved copy', (_name, path, picker, amount) => {
  it('moves to that wallet once it is known', async () => {
    const refresh = await openOnOldBalances(path);
    await screen.findByLabelText(`${picker}: GBP`);
    await refresh();
    expect(screen.getByLabelText(`${picker}: EUR`)).toBeOnTheScreen();
  });

  it('never changes the currency under a typed amount', async () => {
    const refresh = await openOnOldBalances(path);
    await typeInto(amount, '50');
    await refresh();
    expect(screen.getByLabelText(`${picker}: GBP`)).toBeOnTheScreen();
  });
});
