import { END_MARK, PREFER_END_MARK } from '@mca/core/contract/end-mark';
import { expect, it } from 'vitest';

import { useServer } from '../../../test/use-server';

const server = await useServer();

it.each([
  '/v1/account/export',
  '/v1/statements/export?currency=GBP&from=2026-06-01&to=2026-06-30&format=csv',
])('ends %s with a mark, only when asked to', async (path) => {
  const user = await server.signUp({ funds: { GBP: 5000 } });
  const marked = await fetch(server.url + path, {
    headers: { authorization: `Bearer ${user.tokens.accessToken}`, prefer: PREFER_END_MARK },
  });
  const text = await marked.text();

  expect(text.endsWith(END_MARK)).toBe(true);
  expect((await user.get(path)).text).toHaveLength(text.length - END_MARK.length);
});
