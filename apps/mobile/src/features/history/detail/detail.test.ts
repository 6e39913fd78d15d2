import { screen } from 'expo-router/testing-library';

import { openApp, press, typeInto } from '../../../../test/app';
import { PAYEE, transaction } from '../../../../test/samples';
import { problem, server } from '../../../../test/server';

const PURCHASE = transaction({
  type: 'card_spend',
  currency: 'JPY',
  amountMinor: '19050',
  counterCurrency: 'GBP',
  counterAmountMinor: '10000',
  rate: '190.50000000',
  counterparty: 'Ichiran',
  category: 'eating_out',
  tags: ['#japan'],
});

async function open(fields = {}) {
  server.on('GET /v1/transactions/{id}', () => ({ ...PURCHASE, ...fields }));
  await openApp(`/transaction/${PURCHASE.id}`);
  await screen.findByText('Ichiran');
}

it.each([
  [{}, ['1 GBP = 190.5 JPY', '£100.00']],
  [{ status: 'reversed' }, ['Released', 'The money is back on your card.']],
  [
    { status: 'failed', statusReason: 'Your card is locked' },
    ['Declined', 'Your card is locked. Nothing was charged.'],
  ],
])('words a card purchase with %j', async (fields, texts) => {
  await open(fields);
  for (const text of texts) expect(screen.getByText(text)).toBeOnTheScreen();
});

it.each([
  [{ category: 'cash' }, ['Cash withdrawal', 'You took out', '¥19,050']],
  [
    {
      ...transaction({ type: 'deposit', amountMinor: '5000', feeMinor: '50' }),
      counterparty: 'Ichiran',
    },
    ['You received', '+£49.50', 'They sent', '£50.00'],
  ],
])('words the amount for its kind, and gives it once: %#', async (fields, texts) => {
  await open(fields);
  for (const text of texts) expect(screen.getAllByText(text)).toHaveLength(1);
  expect(screen.queryByText('£49.50')).toBeNull();
});

it('keeps a typed tag, and says why, when it could not be saved', async () => {
  const SAVE = 'POST /v1/transactions/{id}/tags';
  server.on(SAVE, () => problem(500, 'internal_error'));
  await open();
  await press('Add a tag');
  await typeInto('Tag', 'Ramen');
  await press('Add tag');

  await screen.findByText(/may have gone through/);
  expect(server.requests(SAVE)[0].body).toEqual({ tag: '#ramen' });
  expect(screen.getByDisplayValue('Ramen')).toBeOnTheScreen();
});

it.each([
  ['EUR', '190.50'],
  ['JPY', ''],
])('fills in Send again for a payment in %s to a payee now paid in EUR', async (currency, text) => {
  await open({
    type: 'payment',
    payeeId: PAYEE.id,
    currency,
    counterAmountMinor: null,
    counterCurrency: null,
    rate: null,
  });
  await press('Send again');

  expect(await screen.findByLabelText('You send')).toHaveDisplayValue(text);
});
