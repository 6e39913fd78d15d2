import { expect, it } from 'vitest';

import { operatorOf } from '../../../test/operator';
import { authorize, refresh, statusWith } from '../../../test/security';
import { useServer } from '../../../test/use-server';

const server = await useServer();
const { ops } = operatorOf(server);

it("ends one user's sessions or everyone's, and the sign-ins that are under way", async () => {
  const [first, second] = [await server.signUp(), await server.signUp()];
  const [ofFirst, ofSecond] = [
    await authorize(server, first.email),
    await authorize(server, second.email),
  ];

  await ops('sign-out', first.email);
  expect(await statusWith(server, first.tokens)).toBe(401);
  expect((await ofFirst.finish()).status).toBe(401);
  expect(await statusWith(server, second.tokens)).toBe(200);

  expect((await ops('sign-out-everyone')).sessions).toBe(1);
  expect((await refresh(server, second.tokens)).status).toBe(401);
  expect((await ofSecond.finish()).status).toBe(401);
  expect((await authorize(server, second.email)).status).toBe(200);
});
