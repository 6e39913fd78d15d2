import { focusManager } from '@tanstack/react-query';
import { router } from 'expo-router';
import { act, screen } from 'expo-router/testing-library';

import { advance, openApp, press, typeInto } from '../../../../test/app';
import { listOf, PAYEE, PROFILE, transaction } from '../../../../test/samples';
import { deferred, problem, server } from '../../../../test/server';
import { journalOf } from './journal';

const PAY = 'POST /v1/payments';
const DEPOSIT = 'POST /v1/deposits';
const PAYEES = 'GET /v1/payees';
const OLD_ACCOUNT = 'PT50 0999 0000 1234 5678 9019 7';
const NEW_ACCOUNT = 'DE89 3704 0044 0532 0130 00';
const MOVED = { ...PAYEE, version: 'second', accountNumber: NEW_ACCOUNT.replaceAll(' ', '') };
const STALE_AFTER_MS = 6_000;

const expectedIn = (route) => server.requests(route).map(({ body }) => body.expected);

function setFee(type, currency, feeMinor) {
  server.on('GET /v1/fees', () => listOf({ type, currency, feeMinor }));
}

/** Like the server: accepts only a request that expects these terms. */
function accept(route, terms) {
  server.on(route, ({ body }) =>
    Object.entries(terms).every(([term, value]) => (body.expected?.[term] ?? value) === value)
      ? transaction({ id: body.id })
      : problem(409, 'terms_changed', 'The terms have changed'),
  );
}

async function refreshInBackground() {
  await advance(STALE_AFTER_MS);
  act(() => focusManager.setFocused(false));
  act(() => focusManager.setFocused(true));
  await advance(0);
}

async function review80Euros() {
  await openApp(`/send/${PAYEE.id}`);
  await typeInto('You send', '80');
  await press('Send €80.00');
}

async function confirm(label = 'Send €80.00') {
  await typeInto('Password', 'correct horse battery');
  await press(label);
}

describe('a payee changed on another device', () => {
  it('is paid only once the new account has been shown and confirmed afresh', async () => {
    await review80Euros();
    server.on(PAYEES, () => listOf(MOVED));
    accept(PAY, { payeeVersion: 'second' });
    await refreshInBackground();
    expect(screen.getByText(OLD_ACCOUNT)).toBeOnTheScreen();

    await confirm();
    await screen.findByText(NEW_ACCOUNT);
    expect(screen.getByText('The terms have changed')).toBeOnTheScreen();
    expect(screen.getByLabelText('Password')).toHaveDisplayValue('');

    await confirm();
    await screen.findByText('Done');
    expect(expectedIn(PAY)).toEqual([
      { feeMinor: '120', payeeVersion: 'first' },
      { feeMinor: '120', payeeVersion: 'second' },
    ]);
  });

  it('is shown and bound by Try again', async () => {
    server.on(PAY, () => problem(500, 'internal'));
    await review80Euros();
    await confirm();
    await press('Try again');
    await screen.findByText(OLD_ACCOUNT);

    server.on(PAYEES, () => listOf(MOVED));
    accept(PAY, { payeeVersion: 'second' });
    await confirm('Send');
    await screen.findByText(NEW_ACCOUNT);
    await confirm('Send');

    await screen.findByText('Done');
    expect(expectedIn(PAY).map((terms) => terms.payeeVersion)).toEqual([
      'first',
      'first',
      'second',
    ]);
  });

  it('keeps the reference but not the amount when the currency turns out to be another', async () => {
    server.on(PAYEES, () => listOf({ ...PAYEE, currency: 'JPY' }));
    await openApp('/payees');
    await advance(STALE_AFTER_MS);
    const fresh = deferred();
    server.on(PAYEES, () => fresh.promise);
    act(() => router.navigate(`/send/${PAYEE.id}?from=GBP&to=JPY&receivedMinor=900`));
    expect(await screen.findByLabelText('They get')).toHaveDisplayValue('900');
    await typeInto('Reference (optional)', 'Room 4');

    fresh.resolve(listOf({ ...MOVED, currency: 'USD' }));
    await advance(0);

    expect(screen.getByLabelText('They get')).toHaveDisplayValue('');
    expect(screen.getByText(/is now paid in USD, not JPY/)).toBeOnTheScreen();
    expect(screen.getByLabelText('Reference (optional)')).toHaveDisplayValue('Room 4');
  });
});

describe('a fee changed by an operator', () => {
  it.each([
    ['deposit', DEPOSIT, '/deposit', 'Deposit £20.00'],
    ['card_in', 'POST /v1/card/transfers', '/card-transfer', 'Move £20.00 to card'],
  ])('is charged on a %s only once it has been shown', async (type, route, path, label) => {
    setFee(type, 'GBP', '50');
    await openApp(path);
    await typeInto('Amount', '20');
    setFee(type, 'GBP', '500');
    accept(route, { feeMinor: '500' });
    await refreshInBackground();
    await press(label);

    await screen.findByText('£5.00');
    expect(screen.getByText('The terms have changed')).toBeOnTheScreen();
    await press(label);
    await screen.findByText('Done');
    expect(expectedIn(route)).toEqual([{ feeMinor: '50' }, { feeMinor: '500' }]);
  });

  it('is charged on a payment only once it has been shown', async () => {
    await review80Euros();
    setFee('payment', 'EUR', '500');
    accept(PAY, { feeMinor: '500' });
    await confirm();
    await screen.findAllByText('€85.00');
    await confirm();

    await screen.findByText('Done');
    expect(expectedIn(PAY).map((terms) => terms.feeMinor)).toEqual(['120', '500']);
  });

  it('is charged for a replacement card only once it has been shown', async () => {
    const route = 'POST /v1/card/replacements';
    setFee('card_replacement', 'GBP', '300');
    await openApp('/replace-card');
    setFee('card_replacement', 'GBP', '500');
    accept(route, { feeMinor: '500' });
    await press('Replace card for £3.00');
    await press('Replace card for £5.00');

    expect(expectedIn(route)).toEqual([{ feeMinor: '300' }, { feeMinor: '500' }]);
  });

  it('is charged by Try again only once it has been shown', async () => {
    server.on(DEPOSIT, () => problem(500, 'internal'));
    await openApp('/deposit');
    await typeInto('Amount', '20');
    await press('Deposit £20.00');
    setFee('deposit', 'GBP', '500');
    accept(DEPOSIT, { feeMinor: '500' });
    await refreshInBackground();
    await press('Try again');
    await screen.findByText('£5.00');
    await press('Try again');

    await screen.findByText('Done');
    expect(expectedIn(DEPOSIT).map((terms) => terms.feeMinor)).toEqual(['50', '50', '500']);
  });
});

it("shows and binds today's terms when trying again a payment that was saved without any", async () => {
  const body = { payeeId: PAYEE.id, currency: 'EUR', amountMinor: '8000' } as const;
  await journalOf(PROFILE.id).add('saved', { operation: 'createPayment', body, summary: '€80.00' });
  accept(PAY, {});
  await openApp('/result/saved');
  await press('Try again');
  await screen.findByText(OLD_ACCOUNT);
  await confirm('Send');

  expect(expectedIn(PAY)).toEqual([{ feeMinor: '120', payeeVersion: 'first' }]);
});
