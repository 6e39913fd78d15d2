import { screen } from 'expo-router/testing-library';

import { advance, openApp, press, typeInto } from '../../../../test/app';
import { transaction } from '../../../../test/samples';
import { deferred, server } from '../../../../test/server';

it('keeps the tags that another device added, when one is added or removed here', async () => {
  let tags = ['#japan'];
  const purchase = () => transaction({ id: 'lunch', type: 'card_spend', tags });
  const change = (next: string[]) => ((tags = next), purchase());
  const TAGS = '/v1/transactions/{id}/tags';
  server.on('GET /v1/transactions/{id}', purchase);
  server.on(`PUT ${TAGS}`, ({ body }) => change(body.tags as string[]));
  server.on(`POST ${TAGS}`, ({ body }) => change([...tags, body.tag as string]));
  server.on(`DELETE ${TAGS}`, ({ query }) => change(tags.filter((tag) => tag !== query.tag)));
  await openApp('/transaction/lunch');

  await press('Add a tag');
  await typeInto('Tag', 'ramen');
  tags = [...tags, '#work'];
  await press('Add tag');
  await screen.findByText('#ramen');
  tags = [...tags, '#tokyo'];
  await press('Remove #japan');

  expect(await screen.findByText('#tokyo')).toBeOnTheScreen();
  expect(tags).toEqual(['#work', '#ramen', '#tokyo']);
});

it('removes both of two tags that are tapped before the first is answered', async () => {
  let tags = ['#japan', '#ramen', '#work'];
  const purchase = () => transaction({ id: 'lunch', type: 'card_spend', tags });
  const slow = deferred();
  server.on('GET /v1/transactions/{id}', purchase);
  server.on('DELETE /v1/transactions/{id}/tags', async ({ query }) => {
    await slow.promise;
    tags = tags.filter((tag) => tag !== query.tag);
    return purchase();
  });
  await openApp('/transaction/lunch');
  await press('Remove #japan');
  await press('Remove #ramen');
  slow.resolve();
  await advance(0);

  expect(tags).toEqual(['#work']);
  expect(screen.queryByText('#ramen')).toBeNull();
});

it('lists trips a page at a time', async () => {
  const at = '2026-06-15T12:00:00Z';
  server.on('GET /v1/tags', ({ query: { cursor } }) => ({
    items: [{ tag: cursor ? '#lisbon' : '#japan', count: 1, firstAt: at, lastAt: at }],
    nextCursor: cursor ? null : 'next',
  }));
  await openApp('/trips');
  await press('Show more');

  expect(await screen.findByText('#lisbon')).toBeOnTheScreen();
  expect(screen.getByText('#japan')).toBeOnTheScreen();
  expect(screen.queryByText('Show more')).toBeNull();
});
