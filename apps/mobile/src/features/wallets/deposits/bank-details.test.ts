import { setStringAsync } from 'expo-clipboard';
import { screen } from 'expo-router/testing-library';

import { openApp, press } from '../../../../test/app';
import { transaction } from '../../../../test/samples';
import { problem, server } from '../../../../test/server';

jest.mock('expo-clipboard', () => ({ setStringAsync: jest.fn(async () => true) }));

const bankTransfer = {
  name: 'Example Ltd',
  country: 'GB',
  accountNumber: '01234567',
  bankCode: '200000',
  bic: null,
  reference: 'RF12BCDF2345',
};

beforeEach(() => {
  server.on('GET /v1/service', () => ({ mode: 'live', cardAvailable: false }));
  server.on('GET /v1/deposit-method', ({ query }) =>
    query.currency === 'BGN'
      ? problem(422, 'currency_replaced', 'Bulgaria replaced the lev')
      : { bankTransfer },
  );
});

it('shows the details as the country writes them, and copies them bare', async () => {
  await openApp('/deposit');
  await screen.findByText('20-00-00');
  expect(screen.getByText('Sort code')).toBeOnTheScreen();

  await press('Copy Reference');

  expect(setStringAsync).toHaveBeenLastCalledWith('RF12BCDF2345');
  expect(await screen.findByText('Reference copied')).toBeOnTheScreen();
});

it('shows how to pay a pending deposit on its transaction', async () => {
  const deposit = transaction({ type: 'deposit', status: 'pending', currency: 'GBP' });
  server.on('GET /v1/transactions/{id}', () => deposit);
  await openApp(`/transaction/${deposit.id}`);
  expect(await screen.findByText('20-00-00')).toBeOnTheScreen();
});

it('says that a new currency needs a deposit first', async () => {
  await openApp('/deposit?currency=USD');
  expect(await screen.findByText(/Confirm the amount first/)).toBeOnTheScreen();
});

it('gives the reason in place of details for BGN', async () => {
  await openApp('/deposit?currency=BGN');
  expect(await screen.findByText('Bulgaria replaced the lev')).toBeOnTheScreen();
});
