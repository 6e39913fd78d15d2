import { randomUUID } from 'node:crypto';

import { expect, it } from 'vitest';

import { PAYEES } from '../../../test/client';
import { useServer } from '../../../test/use-server';

const server = await useServer();

it('keeps one payee, with its other details, when the same one is added again', async () => {
  const user = await server.signUp();
  const details = { ...PAYEES.EUR, email: 'ana@example.test' };
  const [first, racing] = await Promise.all([user.addPayee(details), user.addPayee(details)]);
  expect(racing).toEqual(first);
  expect(await user.addPayee(PAYEES.EUR)).toEqual(first);
  expect((await user.read('/v1/payees')).items).toEqual([first]);
});

it('refuses a twin under a new id or by an edit, but not another currency or name', async () => {
  const user = await server.signUp();
  await user.addPayee(PAYEES.EUR);
  const twin = { ...PAYEES.EUR, name: 'ANA  sousa', bankCode: 'BCOMPTPL' };
  const other = await user.addPayee({ ...PAYEES.EUR, name: 'Rui Sousa' });
  await user.addPayee({ ...PAYEES.EUR, currency: 'USD' });

  const refused = { status: 409, body: { code: 'payee_exists' } };
  expect(await user.post('/v1/payees', { ...twin, id: randomUUID() })).toMatchObject(refused);
  expect(await user.put(`/v1/payees/${other.id}`, twin)).toMatchObject(refused);
  expect((await user.read('/v1/payees')).items).toHaveLength(3);
});

it('tells which account a payment went to, after the payee has gone', async () => {
  const user = await server.signUp({ funds: { GBP: 1000 } });
  const { id, name, accountNumber, bankCode } = await user.addPayee(PAYEES.GBP);
  const payment = (await user.pay(id, 'GBP', 100)).body;
  await user.ok('DELETE', `/v1/payees/${id}`);
  const paid = await user.read(`/v1/payments/${payment.id}/payee`);
  expect(paid).toMatchObject({ name, accountNumber, bankCode });
});
