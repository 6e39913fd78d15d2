import { act, screen } from 'expo-router/testing-library';

import { openApp } from '../../../../test/app';
import { listOf, transaction } from '../../../../test/samples';
import { deferred, server } from '../../../../test/server';

const purchase = (counterparty: string, day: number, fields: object) =>
  transaction({
    id: counterparty,
    type: 'card_spend',
    counterparty,
    createdAt: `2026-06-0${day}T12:00:00Z`,
    ...fields,
  });
const inYen = { currency: 'JPY', amountMinor: '1900' };

const FIRST_PAGE = [
  purchase('Bakery', 5, { amountMinor: '420' }),
  purchase('Ichiran', 5, { ...inYen, trueCost: { currency: 'GBP', amountMinor: '1000' } }),
  purchase('Jeweller', 5, { amountMinor: '90000', status: 'failed' }),
  purchase('Top-up', 5, { type: 'card_in', amountMinor: '5000' }),
  purchase('Florist', 4, { amountMinor: '100' }),
  purchase('Not yet costed', 4, inYen),
  purchase('Grocer', 3, { amountMinor: '700' }),
];

const totals = () => screen.queryAllByText(/ spent$/).map(({ props }) => props.children);

it('totals what a day cost, once all of its rows and their costs are known', async () => {
  const lastPage = deferred();
  server.on('GET /v1/transactions', ({ query }) =>
    query.cursor ? lastPage.promise : { items: FIRST_PAGE, nextCursor: 'next' },
  );
  await openApp('/transactions');
  await screen.findByText('Grocer');
  expect(totals()).toEqual(['£14.20 spent']);

  act(() => void screen.UNSAFE_getAllByProps({ onEndReachedThreshold: 1 })[0].props.onEndReached());
  lastPage.resolve(listOf(purchase('Bookshop', 3, { amountMinor: '50' })));
  await screen.findByText('Bookshop');
  expect(totals()).toEqual(['£14.20 spent', '£7.50 spent']);
});

it.each([
  ['from=2026-06-03', ['£14.20 spent', '£7.00 spent']],
  ['currency=GBP', []],
])('has totals under the filter %s only if it keeps days whole', async (filter, expected) => {
  server.on('GET /v1/transactions', () => listOf(...FIRST_PAGE));
  await openApp(`/transactions?${filter}`);
  await screen.findByText('Grocer');
  expect(totals()).toEqual(expected);
});
