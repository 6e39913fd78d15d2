import { setStringAsync } from 'expo-clipboard';
import { screen } from 'expo-router/testing-library';

import { openApp, press } from '../../../../test/app';
import { listOf, PAYEE, transaction } from '../../../../test/samples';
import { server } from '../../../../test/server';

jest.mock('expo-clipboard', () => ({ setStringAsync: jest.fn(async () => true) }));

const ID = '3f2b8c1e-5d47-4a09-9b6e-0c7d1a2e4f58';
const FAILED = {
  id: ID,
  status: 'failed',
  amountMinor: '66600',
  statusReason: 'The bank refused it',
};
const PAYMENT = { ...FAILED, type: 'payment', feeMinor: '100', payeeId: PAYEE.id };

async function open(path: string, fields: object) {
  server.on('GET /v1/transactions/{id}', () => transaction(fields));
  await openApp(`/${path}/${ID}`);
  await screen.findByText('3F2B8C1E');
}

describe.each(['transaction', 'result'])('/%s', (path) => {
  it('headlines a failed deposit with what was asked for', async () => {
    await open(path, { ...FAILED, feeMinor: '50' });
    expect(screen.getByText('£666.00')).toBeOnTheScreen();
    expect(screen.queryByText(/665\.50/)).toBeNull();
  });

  it("says that a failed payment's money is back, and which account it was for", async () => {
    await open(path, PAYMENT);
    await screen.findByText('PT50 0999 0000 1234 5678 9019 7');
    expect(screen.getByText('£666.00')).toBeOnTheScreen();
    expect(screen.getByText(/£666\.00 and the £1\.00 fee are back in your GBP/)).toBeOnTheScreen();
    expect(screen.queryByText(/667/)).toBeNull();
  });
});

it('calls a cancelled deposit cancelled, and copies its whole id', async () => {
  await open('transaction', { ...FAILED, statusReason: 'You cancelled this deposit' });
  expect(screen.getByText('Cancelled')).toBeOnTheScreen();
  await press('Copy transaction ID');
  expect(setStringAsync).toHaveBeenLastCalledWith(ID);
});

it("doesn't offer Send again for a deleted payee", async () => {
  server.on('GET /v1/payees', () => listOf());
  await open('transaction', PAYMENT);
  await screen.findByText('PT50 0999 0000 1234 5678 9019 7');
  expect(screen.queryByText('Send again')).toBeNull();
});
