import { router } from 'expo-router';
import { act, fireEvent, screen } from 'expo-router/testing-library';

import { advance, openApp, press, restartApp, typeInto } from '../../../../test/app';
import { device } from '../../../../test/device';
import { PAYEE, transaction } from '../../../../test/samples';
import { deferred, networkFailure, problem, server, silence } from '../../../../test/server';

const PAY = 'POST /v1/payments';
const LOOK_UP = 'GET /v1/transactions/{id}';
const DISCARD = 'POST /v1/transactions/{id}/discard';
const PASSWORD = 'correct horse battery';

function payment() {
  const { id } = server.requests(PAY)[0].body;
  return transaction({
    id,
    type: 'payment',
    currency: 'EUR',
    amountMinor: '8000',
    feeMinor: '120',
    counterparty: PAYEE.name,
  });
}

async function send80Euros() {
  await openApp(`/send/${PAYEE.id}`);
  await typeInto('You send', '80');
  await press('Send €80.00');
  await typeInto('Password', PASSWORD);
  await press('Send €80.00');
}

it('saves the id, but never the password, before the request leaves', async () => {
  let stored;
  server.on(PAY, async () => {
    stored = await device.storedText();
    return payment();
  });
  server.on(LOOK_UP, payment);
  await send80Euros();
  await screen.findByText('Sent to Rui Costa.');

  expect(stored).toContain(payment().id);
  expect(stored).not.toContain(PASSWORD);
  expect(await device.storedText()).not.toContain(`unanswered`);
});

it('shows "pending check" after 10 seconds, then finds the payment without sending again', async () => {
  server.on(PAY, silence);
  await send80Euros();
  await advance(9_000);
  expect(screen.queryByText('Pending check')).toBeNull();

  await advance(1_000);
  await screen.findByText('Pending check');
  server.on(LOOK_UP, payment);
  await advance(7_000);

  await screen.findByText('Sent to Rui Costa.');
  expect(server.requests(PAY)).toHaveLength(1);
});

it('gives up after 10 seconds on a reply that breaks midway and never ends', async () => {
  const reply = Object.assign(new Response('{'), { text: silence, json: silence });
  server.on(PAY, () => reply);
  await send80Euros();
  await advance(10_000);

  await screen.findByText('Pending check');
});

it.each([
  ['a 500', () => problem(500, 'internal')],
  ['a lost connection', networkFailure],
])('treats %s as unknown, not as a failure', async (_, fault) => {
  server.on(PAY, fault);
  await send80Euros();

  await screen.findByText('Pending check');
});

it('goes on checking after a restart, and Try again sends the same id and body', async () => {
  server.on(PAY, silence);
  await send80Euros();
  await restartApp();
  await screen.findByText('Pending check: €80.00 to Rui Costa');
  await advance(30_000);
  expect(server.requests(PAY)).toHaveLength(1);

  await press('View');
  await press('Try again');
  server.on(PAY, payment);
  server.on(LOOK_UP, payment);
  await typeInto('Password', 'typed afresh');
  await press('Send');

  await screen.findByText('Sent to Rui Costa.');
  const [first, second] = server.requests(PAY);
  expect(second.body).toEqual({ ...first.body, confirmation: { password: 'typed afresh' } });
});

it('has the server retire the id on Discard', async () => {
  server.on(PAY, () => problem(500, 'internal'));
  server.on(DISCARD, () => undefined);
  await send80Euros();
  await press('Discard');

  expect(server.requests(DISCARD)[0].path).toContain(payment().id);
  expect(await device.storedText()).not.toContain(payment().id);
  expect(screen.queryByText(/Pending check/)).toBeNull();
});

it('shows the payment when it lands just before Discard', async () => {
  server.on(PAY, () => problem(500, 'internal'));
  server.on(DISCARD, () => {
    server.on(LOOK_UP, payment);
    return problem(409, 'already_used');
  });
  await send80Euros();
  await press('Discard');

  await screen.findByText('Sent to Rui Costa.');
});

it('keeps a refusal on the form, and has nothing left to check', async () => {
  server.on(PAY, () => problem(403, 'wrong_password', 'That password is wrong'));
  await send80Euros();

  await screen.findByText('That password is wrong');
  expect(await device.storedText()).not.toContain(payment().id);
});

it('acts once on a double tap', async () => {
  server.on('POST /v1/deposits', silence);
  await openApp('/deposit');
  await typeInto('Amount', '100');
  const button = screen.getByRole('button', { name: 'Deposit £100.00' });
  act(() => {
    fireEvent.press(button);
    fireEvent.press(button);
  });
  await advance(100);

  expect(server.requests('POST /v1/deposits')).toHaveLength(1);
});

it('disables a movement while offline, and queues nothing for later', async () => {
  await openApp('/deposit');
  await typeInto('Amount', '100');
  server.on('GET /healthz', networkFailure);
  act(() => device.setConnected(false));

  expect(screen.getByRole('button', { name: "You're offline" })).toBeDisabled();
  fireEvent(screen.getByLabelText('Amount'), 'submitEditing');
  server.on('GET /healthz', () => ({ status: 'ok' }));
  await advance(3_000);

  expect(await screen.findByRole('button', { name: 'Deposit £100.00' })).toBeEnabled();
  expect(server.requests('POST /v1/deposits')).toEqual([]);
});

it('shows Result, not the filled form, on coming back to a form that was answered while covered', async () => {
  const reply = deferred();
  server.on(PAY, () => reply.promise);
  server.on(LOOK_UP, payment);
  await send80Euros();
  act(() => router.navigate('/fees'));
  reply.resolve(payment());
  await advance(100);
  expect(screen).toHavePathname('/fees');

  act(() => router.back());
  await screen.findByText('Sent to Rui Costa.');
});

it('closes no other screen when Discard is answered after the user has moved on', async () => {
  const reply = deferred();
  server.on(PAY, () => problem(500, 'internal'));
  server.on(DISCARD, () => reply.promise);
  await send80Euros();
  await press('Discard');
  act(() => router.navigate('/fees'));
  reply.resolve();
  await advance(100);

  expect(screen).toHavePathname('/fees');
});
