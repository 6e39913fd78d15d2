import { fireEvent, screen } from 'expo-router/testing-library';

import { advance, openApp, press, typeInto } from '../../../../test/app';
import { listOf, PAYEE } from '../../../../test/samples';
import { problem, server, silence } from '../../../../test/server';

const QUOTE = 'POST /v1/quotes';
const CONVERT = 'POST /v1/conversions';
const TYPING_PAUSE_MS = 300;

beforeEach(() => {
  server.on(QUOTE, ({ body }) => ({
    id: `quote-${server.requests(QUOTE).length}`,
    from: body.from,
    to: body.to,
    rate: '1.17000000',
    simulated: true,
    paidMinor: '5000',
    feeMinor: '0',
    receivedMinor: '5850',
    // Years from the device's clock, which must not matter.
    fetchedAt: '2020-01-01T12:00:00.000Z',
    expiresAt: '2020-01-01T12:00:30.000Z',
    expiresInMs: 30_000,
  }));
  server.on(CONVERT, silence);
});

async function quote50Pounds() {
  await openApp('/convert');
  await typeInto('You pay', '5');
  await typeInto('You pay', '50');
  await advance(TYPING_PAUSE_MS);
  await screen.findByText('1 GBP = 1.17 EUR');
}

it('keeps what was typed, tidies it on blur, and explains rather than guesses', async () => {
  await openApp('/deposit?currency=EUR');
  await typeInto('Amount', '3.208,4');
  const field = screen.getByLabelText('Amount');
  expect(field).toHaveDisplayValue('3.208,4');
  fireEvent(field, 'blur');
  expect(field).toHaveDisplayValue('3,208.40');

  await typeInto('Amount', '3,208');
  expect(screen.queryByText(/Do you mean/)).toBeNull();
  await press('Deposit');
  expect(screen.getByText(/Do you mean 3208 or 3\.208/)).toBeOnTheScreen();
  expect(server.requests('POST /v1/deposits')).toEqual([]);
});

it('takes a digit off grouped yen, whether the field or the user grouped them', async () => {
  await openApp('/deposit?currency=JPY');
  await typeInto('Amount', '10000');
  const field = screen.getByLabelText('Amount');
  fireEvent(field, 'blur');
  expect(field).toHaveDisplayValue('10,000');
  fireEvent(field, 'focus');
  await typeInto('Amount', field.props.value.slice(0, -1));
  expect(screen.getByRole('button', { name: 'Deposit ¥1,000' })).toBeOnTheScreen();

  await typeInto('Amount', '20,000');
  await typeInto('Amount', '20,00');
  expect(screen.getByRole('button', { name: 'Deposit ¥2,000' })).toBeOnTheScreen();
});

it('leaves room for the fee in Max, and counts it when funds are short', async () => {
  await openApp(`/send/${PAYEE.id}`);
  await press('Max');
  expect(screen.getByLabelText('You send')).toHaveDisplayValue('98.80');

  await typeInto('You send', '98.81');
  expect(screen.getByText(/this needs €100.01 and you have €100.00/)).toBeOnTheScreen();
});

it('says why Max stops short of a large balance', async () => {
  server.on('GET /v1/wallets', () => listOf({ id: 'y', currency: 'JPY', balanceMinor: '2500000' }));
  await openApp('/convert');
  await press('Max');

  expect(screen.getByText(/^¥1,000,000 is the most at one time/)).toBeOnTheScreen();
});

it('quotes once typing pauses, for whichever side was typed', async () => {
  await quote50Pounds();
  expect(screen.getByLabelText('You get')).toHaveDisplayValue('58.50');
  expect(screen.getByText(/^Simulated/)).toBeOnTheScreen();

  await typeInto('You get', '58,5');
  await advance(TYPING_PAUSE_MS);
  await screen.findByDisplayValue('50.00');
  const pair = { purpose: 'conversion', from: 'GBP', to: 'EUR' };
  expect(server.requests(QUOTE).map(({ body }) => body)).toEqual([
    { ...pair, amountMinor: '5000' },
    { ...pair, receivedMinor: '5850' },
  ]);
});

it.each([
  ['1.16900000', '1 GBP = 1.169 EUR'],
  [null, 'Live rate unavailable'],
])('shows the rate %s before an amount is typed, without taking a quote', async (rate, text) => {
  server.on('GET /v1/rates/GBP/EUR', () => ({ from: 'GBP', to: 'EUR', rate, simulated: true }));
  await openApp('/convert');

  await screen.findByText(text);
  expect(screen.getByText(/^Simulated/)).toBeOnTheScreen();
  expect(server.requests(QUOTE)).toEqual([]);
});

it('says that exchanges are paused, and since when, before an amount is typed', async () => {
  const pausedAt = '2026-01-02T22:00:00.000Z';
  server.on('GET /v1/rates/GBP/EUR', () => ({ from: 'GBP', to: 'EUR', rate: null, pausedAt }));
  await openApp('/convert');

  await screen.findByText(/^Exchanges are paused.*start again by themselves.*Jan/);
});

it('never confirms the quote for an amount that has since been changed', async () => {
  await quote50Pounds();
  await typeInto('You pay', '5');
  await press('Getting your rate…');

  expect(server.requests(CONVERT)).toEqual([]);
});

it('counts down on a wrong clock, refuses after expiry, and converts after Refresh', async () => {
  await quote50Pounds();
  await advance(20_000);
  expect(screen.getByLabelText(/Rate held for 1[01] seconds/)).toBeOnTheScreen();

  await advance(11_000);
  await press('Convert £50.00');
  expect(screen.getByText('Rate expired – refresh')).toBeOnTheScreen();
  expect(server.requests(CONVERT)).toEqual([]);

  await press('Refresh');
  await press('Convert £50.00');
  expect(server.requests(CONVERT)[0].body.quoteId).toBe('quote-2');
});

it("offers Refresh when the server's clock says that the quote has expired", async () => {
  server.on(CONVERT, () => problem(409, 'quote_expired', 'Rate expired – refresh'));
  await quote50Pounds();
  await press('Convert £50.00');
  await screen.findByText('Rate expired – refresh');

  await press('Refresh');
  expect(screen.queryByText('Rate expired – refresh')).toBeNull();
});

it('reads a paste into the other field afresh', async () => {
  server.on('GET /v1/wallets', () => listOf({ id: 'yen', currency: 'JPY', balanceMinor: '90000' }));
  await openApp('/convert?from=JPY&to=EUR');
  await typeInto('You pay', '10000');
  fireEvent(screen.getByLabelText('You pay'), 'blur');
  await typeInto('You get', '58,50');
  await advance(TYPING_PAUSE_MS);

  expect(screen.getByLabelText('You get')).toHaveDisplayValue('58,50');
  expect(server.requests(QUOTE).at(-1).body.receivedMinor).toBe('5850');
});

it('takes no paste over grouped yen for an edit of them', async () => {
  await openApp('/deposit?currency=JPY');
  await typeInto('Amount', '10,000');
  await typeInto('Amount', '58,00');
  expect(screen.getByLabelText('Amount')).toHaveDisplayValue('58,00');
});
