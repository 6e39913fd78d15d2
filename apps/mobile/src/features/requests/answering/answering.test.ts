import { screen } from 'expo-router/testing-library';

import { openApp, press, typeInto } from '../../../../test/app';
import { PAYEE, transaction } from '../../../../test/samples';
import { problem, server } from '../../../../test/server';

const PAY = 'POST /v1/payments';
const TOKEN = 'token-1';

async function openRequest(reach) {
  const payee = { ...PAYEE, id: TOKEN, country: null, accountNumber: null, reach };
  const asked = { currency: 'EUR', amountMinor: '3000', owedMinor: '3000', note: 'Dinner' };
  const link = { token: TOKEN, payee, handle: null, ...asked, status: 'open', role: 'visitor' };
  server.on(`GET /v1/request-links/${TOKEN}`, () => link);
  server.on(`GET /v1/payees/${TOKEN}/arrival`, () => problem(404, 'not_found'));
  await openApp(`/asked/${TOKEN}`);
  await press('Pay €30.00');
}

async function confirm(label) {
  await typeInto('Password', 'correct horse battery');
  await press(label);
}

it('says that paying is instant, and Try again pays the same request once more', async () => {
  server.on(PAY, () => problem(500, 'internal'));
  await openRequest('ready');
  await press('Send €30.00');
  await screen.findByText('Instantly');
  await confirm('Send €30.00');

  await press('Try again');
  server.on(PAY, ({ body }) => transaction({ id: body.id }));
  await confirm('Send');

  await screen.findByText('Done');
  const [first, again] = server.requests(PAY).map(({ body }) => body);
  expect(first).toMatchObject({
    payeeId: TOKEN,
    payeeKind: 'request',
    expected: { feeMinor: '0' },
  });
  expect(again).toEqual(first);
});

it('warns that the requester has no room, and offers no payee to edit', async () => {
  await openRequest('no_room');
  await screen.findByText(/no room for EUR/);
  expect(screen.queryByText('Edit payee')).toBeNull();
});
