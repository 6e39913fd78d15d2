import { screen } from 'expo-router/testing-library';

import { openApp, press } from '../../../../test/app';
import { PAYEE } from '../../../../test/samples';
import { server } from '../../../../test/server';

async function open(waysOut: { convertsTo: string | null; canSend: boolean }) {
  const obstacle = { kind: 'wallet', id: 'wallet-eur', title: 'It holds money', advice: 'Move it' };
  server.on('GET /v1/wallets/{id}/closure', () => ({
    currency: 'EUR',
    remainderMinor: '0',
    obstacles: [obstacle],
    ...waysOut,
  }));
  await openApp('/close-wallet/wallet-eur');
  await screen.findByText(obstacle.title);
}

it('offers to convert a balance that is too little to send, and not to give it up', async () => {
  await open({ convertsTo: 'GBP', canSend: false });
  expect(screen.getByRole('button', { name: 'Close wallet' })).toBeDisabled();
  expect(screen.queryByText('Send it')).toBeNull();
  await press('Convert it to GBP');
  expect(
    await screen.findByRole('button', { name: /^Convert from: (EUR|Euro)/ }),
  ).toBeOnTheScreen();
});

it('offers to send a larger one, from that wallet', async () => {
  await open({ convertsTo: 'GBP', canSend: true });
  await press('Send it');
  await press(new RegExp(PAYEE.name));
  expect(screen).toHavePathname(`/send/${PAYEE.id}`);
  expect(screen).toHaveSearchParams(expect.objectContaining({ from: 'EUR' }));
});
