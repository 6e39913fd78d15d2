import { expect, it } from 'vitest';

import { PASSWORD } from '../../../test/client';
import { useServer } from '../../../test/use-server';

const server = await useServer();

it('shows a plainly fake number in the sandbox, and only for the password', async () => {
  const user = await server.signUp();
  const { last4 } = await user.read('/v1/card');
  const refused = await user.post('/v1/card/details', { password: 'not the password' });
  expect(refused.body).toMatchObject({ field: 'password' });
  expect(await user.ok('POST', '/v1/card/details', { password: PASSWORD })).toMatchObject({
    kind: 'simulated',
    number: `000000000000${last4}`,
  });
});
