import { expect, it } from 'vitest';

import { useServer } from '../../../test/use-server';

const server = await useServer({ RATE_DRIFT: 'on' });

it('goes back as many days as are asked for, up to a year', async () => {
  const user = await server.signUp();
  const historyOf = async (query: string) => (await user.read(`/v1/rates/GBP/JPY${query}`)).history;
  const year = await historyOf('?days=365');

  expect(year).toHaveLength(366);
  expect(year[0].day).toBe('2025-06-15');
  expect(await historyOf('')).toEqual(year.slice(-31));
  expect(await historyOf('?days=7')).toEqual(year.slice(-8));
  expect((await user.get('/v1/rates/GBP/JPY?days=366')).status).toBe(400);
});
