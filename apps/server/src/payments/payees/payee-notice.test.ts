import { randomUUID } from 'node:crypto';

import { expect, it, onTestFinished } from 'vitest';

import { PAYEES } from '../../../test/client';
import { authorize, emailsTo } from '../../../test/security';
import { useServer } from '../../../test/use-server';

const server = await useServer();

it('emails about a new payee and about changed details, without the account number', async () => {
  const user = await server.signUp();
  const { id } = await user.addPayee(PAYEES.GBP);
  await user.ok('PUT', `/v1/payees/${id}`, { ...PAYEES.GBP, town: 'Leeds' });
  await user.ok('PUT', `/v1/payees/${id}`, { ...PAYEES.GBP, accountNumber: '07654321' });

  const [added] = await emailsTo(server, user.email, 'A payee was added');
  expect(added.text).toContain('Sam Reed');
  expect(added.html).not.toContain('01234567');
  expect(await emailsTo(server, user.email, 'A payee was changed')).toMatchObject([
    { text: expect.stringContaining('Account ending: 4321') },
  ]);
});

it('adds and announces a payee once, however often its id is sent', async () => {
  const user = await server.signUp();
  const payee = { id: randomUUID(), ...PAYEES.GBP };
  await Promise.all([user.addPayee(payee), user.addPayee(payee)]);

  expect((await user.read('/v1/payees')).items).toMatchObject([payee]);
  expect(await emailsTo(server, user.email, 'A payee was added')).toHaveLength(1);
  expect(await emailsTo(server, user.email, 'A payee was changed')).toEqual([]);
});

it('sends nothing that was typed to an unverified address in live mode', async () => {
  const user = await server.signUp();
  Object.assign(server.config, { MODE: 'live' });
  onTestFinished(() => void Object.assign(server.config, { MODE: 'sandbox' }));
  await user.addPayee(PAYEES.GBP);
  await (await authorize(server, user.email, { deviceName: 'Buy now' })).finish();

  expect(await emailsTo(server, user.email, 'A payee was added')).toEqual([]);
  expect(await emailsTo(server, user.email, 'A new device signed in')).toEqual([]);
});
