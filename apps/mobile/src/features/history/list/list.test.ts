import { act, screen } from 'expo-router/testing-library';

import { advance, openApp, restartApp } from '../../../../test/app';
import { device } from '../../../../test/device';
import { transaction } from '../../../../test/samples';
import { deferred, networkFailure, server } from '../../../../test/server';
import * as pages from './pages';

const page = (counterparty: string, nextCursor: string | null) => ({
  items: [transaction({ id: counterparty, type: 'card_spend', counterparty })],
  nextCursor,
});

const list = () => screen.UNSAFE_getAllByProps({ onEndReachedThreshold: 1 })[0].props;

afterEach(() => jest.restoreAllMocks());

it('finishes a refresh that is under way when the reader reaches the end', async () => {
  const firstPage = (reply: () => unknown) =>
    server.on('GET /v1/transactions', ({ query }) =>
      query.cursor === 'next' ? page('Bookshop', null) : reply(),
    );
  firstPage(() => page('Bakery', null));
  await openApp('/transactions');
  await screen.findByText('Bakery');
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

it('has the newest rows offline, however far the list had been read', async () => {
  const newest = [];
  server.on('GET /v1/transactions', ({ query: { cursor = '0' } }) => {
    const number = Number(cursor);
    const { items, nextCursor } = page(`Shop ${number}`, number < 6 ? String(number + 1) : null);
    return { items: number === 0 ? [...newest, ...items] : items, nextCursor };
  });
  // Jest lays out no rows, so the list can't tell that its reader is far from the top.
  jest.spyOn(pages, 'catchUpAt').mockImplementation();
  await openApp('/transactions');
  await screen.findByText('Shop 0');
  for (let read = 1; read < 7; read++) {
    act(() => void list().onEndReached());
    await advance(0);
  }
  const shown = () => list().data.flatMap((line) => line.counterparty ?? []);

  newest.push(...page('Florist', null).items);
  act(() => list().onRefresh());
  await advance(2_000);
  // Online, nothing moves under the reader.
  expect(shown()).toHaveLength(7);

  jest.spyOn(globalThis, 'fetch').mockImplementation(async () => networkFailure());
  await act(async () => device.setConnected(false));
  expect(shown().slice(0, 3)).toEqual(['Florist', 'Shop 0', 'Shop 1']);
  await restartApp('/transactions');
  await advance(2_000);
  expect(shown()).toEqual(['Florist', 'Shop 0', 'Shop 1']);
});
