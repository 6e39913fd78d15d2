import { expect, it } from 'vitest';

import { PAYEES } from '../../../test/client';
import { useServer } from '../../../test/use-server';

const server = await useServer();

it('stores a payee as pasted in its clean form', async () => {
  const user = await server.signUp();
  const pasted = { name: ' Ana\tSousa ', country: 'pt', currency: 'eur', email: '', town: 'Porto' };
  await user.addPayee({ ...pasted, accountNumber: 'pt50 0999 0000 1234 5678 9019 7' });
  expect((await user.read('/v1/payees')).items).toMatchObject([
    { ...PAYEES.EUR, bankCode: null, email: null, town: 'Porto' },
  ]);
});

it.each([
  [{ ...PAYEES.EUR, accountNumber: 'PT3509990000123456789019' }, 'accountNumber'],
  [{ ...PAYEES.GBP, country: 'US', bankCode: '112000025' }, 'bankCode'],
  [{ ...PAYEES.GBP, bankCode: undefined }, 'bankCode'],
  [{ ...PAYEES.GBP, country: 'XX' }, 'country'],
  [{ ...PAYEES.GBP, currency: 'INR' }, 'currency'],
  [{ ...PAYEES.GBP, email: 'sam at example' }, 'email'],
])('refuses %j, naming the field', async (details, field) => {
  const user = await server.signUp();
  expect((await user.post('/v1/payees', details)).body.field).toBe(field);
  expect((await user.read('/v1/payees')).items).toEqual([]);
});
