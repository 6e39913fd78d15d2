import { expect, it } from 'vitest';

import { statusXml } from '../../../test/bank-files';
import { wordsOf } from '../../../test/documents';
import { withPayments } from '../../../test/use-file-bank';
import { useServer } from '../../../test/use-server';
import { DAY_MS } from '../../platform/clock';

const sandbox = await useServer();

it('promises a customer the money at once, and then says that it arrived', async () => {
  const [payer, friend] = [await sandbox.signUp({ funds: { GBP: 50_00 } }), await sandbox.signUp()];
  await friend.ok('PATCH', '/v1/profile', { handle: 'kitmarlow' });
  const payee = await payer.addPayee({ name: 'Kit', handle: 'kitmarlow', currency: 'GBP' });
  expect(await payer.read(`/v1/payees/${payee.id}/arrival`)).toEqual({ way: 'instant' });

  const { body } = await payer.pay(payee.id, 'GBP', 10_00);
  const proof = wordsOf((await payer.get(`/v1/payments/${body.id}/proof`)).text);
  expect(proof).toMatch(/Proof of payment.*Handle @kitmarlow.*Credited to the payee 15 Jun 2026/);
  expect(proof).not.toMatch(/bank|Fee/);
});

it('says of a payment only what the bank has told us, and when', async () => {
  const bank = await withPayments('Rent <b>', 'B');
  const { server, user, paid } = bank;
  Object.assign(server.config, { BRAND_NAME: 'Kite', LEGAL_ENTITY: 'Kite Money Ltd' });
  const proofOf = async (reference) =>
    wordsOf((await user.get(`/v1/payments/${paid[reference].body.id}/proof`)).text);

  const waiting = await proofOf('Rent <b>');
  expect(waiting).toContain('Kite Payment not yet paid 10.00 GBP to Sam Reed');
  expect(waiting).toContain('Reference Rent &lt;b&gt;');
  expect(waiting).toContain('Account 01234567 Bank code 20-00-00 Country United Kingdom');
  expect(waiting).toContain('Kite Money Ltd');
  expect(waiting).not.toMatch(/Proof|Confirmed as paid|End-to-end|Sandbox/);

  const { file, batches, payments } = await bank.exportPayments();
  const endToEndId = Object.values(payments).find((id) => id !== payments.B);
  await server.advance(DAY_MS);
  await bank.statement('GBP', { amount: '-10.00', endToEndId });
  const made = await proofOf('Rent <b>');
  expect(made).toContain('Proof of payment');
  expect(made).toContain('Fee, on top of the amount 1.00 GBP Cost to the payer 11.00 GBP');
  expect(made).toContain(endToEndId);
  expect(made).toMatch(/payer 15 Jun 2026, \S+ Confirmed as paid by our bank 16 Jun 2026/);

  await server.advance(DAY_MS);
  await bank.statement('GBP', { amount: '9.00', endToEndId });
  const returned = await proofOf('Rent <b>');
  expect(returned).toMatch(/Payment returned.* 16 Jun 2026, \S+ Returned 17 Jun 2026.*back £9\.00/);
  expect(returned).not.toContain('Proof');

  await bank.importXml(
    statusXml({ id: file, code: 'PART' }, { id: batches[0], code: 'PART' }, [
      { id: payments.B, code: 'RJCT', reason: 'AC04' },
    ]),
  );
  const failed = await proofOf('B');
  expect(failed).toMatch(/Payment failed.*Failed 17 Jun 2026.*the account is closed/);
  expect(failed).not.toMatch(/Proof|Confirmed as paid|Cost to the payer/);

  const [deposit] = (await user.read('/v1/transactions')).items.slice(-1);
  const stranger = await bank.customer();
  expect((await user.get(`/v1/payments/${deposit.id}/proof`)).status).toBe(404);
  expect((await stranger.get(`/v1/payments/${paid.B.body.id}/proof`)).status).toBe(404);
});
