import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { PASSWORD } from '../../../test/client';
import { emailsTo } from '../../../test/security';
import { useServer } from '../../../test/use-server';

const server = await useServer();
const HOME = { line: '4 Mill Lane', town: 'Leeds', postcode: 'LS1 4AB', country: 'GB' };

it('changes the name, tells the owner once, and remembers the last', async () => {
  const user = await server.signUp({ name: 'Robin Vael' });
  const rename = () => user.ok('PATCH', '/v1/profile', { name: ' Robin  Vale ' });
  expect([(await rename()).name, (await rename()).name]).toEqual(['Robin Vale', 'Robin Vale']);
  expect(await emailsTo(server, user.email, 'Your name was changed')).toHaveLength(1);
  const data = JSON.parse((await user.get('/v1/account/export')).text);
  expect(data.formerNames).toMatchObject([{ name: 'Robin Vael' }]);
});

it.each(['\u200b', ' \u200d\u2060 ', '\u3164', '\u2800', '\u0301'])(
  'refuses the invisible name %j',
  async (name) => {
    const { body } = await (await server.signUp()).send('PATCH', '/v1/profile', { name });
    expect(body).toMatchObject({ field: 'name', detail: 'Enter a name' });
  },
);

it('keeps a zero-width character that a name is spelt with', async () => {
  const name = 'علی\u200cرضا';
  expect((await (await server.signUp()).ok('PATCH', '/v1/profile', { name })).name).toBe(name);
});

it('keeps a postal address until the account is deleted, and tells of a change', async () => {
  const user = await server.signUp();
  const put = (address: object) => user.send('PUT', '/v1/profile/address', address);
  expect((await put({ ...HOME, country: 'XX' })).body.field).toBe('country');
  expect((await put(HOME)).body.address).toEqual(HOME);

  const abroad = { line: '8 Des Voeux Road', town: 'Central', country: 'HK' };
  await put(abroad);
  expect((await user.read('/v1/profile')).address).toEqual({ ...abroad, postcode: '' });
  expect(await emailsTo(server, user.email, 'Your postal address was changed')).toMatchObject([
    { text: expect.stringContaining('8 Des Voeux Road, Central, Hong Kong') },
  ]);

  await user.ok('POST', '/v1/account/deletion', { password: PASSWORD });
  expect(
    await server.db.rows(sql`SELECT FROM postal_addresses WHERE user_id = ${user.id}`),
  ).toEqual([]);
});
