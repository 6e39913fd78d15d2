import { act, screen } from 'expo-router/testing-library';

import { advance, openApp } from '../../../test/app';
import { transaction } from '../../../test/samples';
import { deferred, server } from '../../../test/server';

const page = (counterparty: string, nextCursor: string | null) => ({
  items: [transaction({ id: counterparty, type: 'card_spend', counterparty })],
  nextCursor,
});

it('finishes a refresh that is under way when the reader reaches the end', async () => {
  const firstPage = (reply: () => unknown) =>
    server.on('GET /v1/transactions', ({ query }) =>
      query.cursor === 'next' ? page('Bookshop', null) : reply(),
    );
  firstPage(() => page('Bakery', null));
  await openApp('/transactions');
  await screen.findByText('Bakery');
  const list = () => screen.UNSAFE_getAllByProps({ onEndReachedThreshold: 1 })[0].props;
  firstPage(() => page('Bakery', 'next'));
  act(() => list().onRefresh());
  await advance(0);

  const refresh = deferred();
  firstPage(() => refresh.promise);
  act(() => list().onRefresh());
  await advance(0);
  act(() => void list().onEndReached());
  refresh.resolve(page('Florist', 'next'));
  await advance(0);

  expect(await screen.findByText('Florist')).toBeOnTheScreen();
  expect(await screen.findByText('Bookshop')).toBeOnTheScreen();
});
