import { expect, it } from 'vitest';

import { withPayments } from '../../../test/use-file-bank';

it("won't settle a payment that is in no file without its debit's reference", async () => {
  const { paid, ops, exportPayments } = await withPayments('A');
  await expect(ops('settle-payment', paid.A.body.id)).rejects.toThrow('in no file');
  expect(Object.keys((await exportPayments()).payments)).toEqual(['A']);
});

it('matches one debit to the transfers that share its reference', async () => {
  const { paid, ops, exportPayments, statement, breaks } = await withPayments('A', 'B');
  const { batches } = await exportPayments();
  // The bank has added its charge to the batch.
  await statement('GBP', { amount: '-20.30', batchId: batches[0] });
  const [line] = (await ops('suspense')).lines;

  await ops('settle-payment', paid.A.body.id, '--reference', 'BATCH 7');
  await ops('settle-payment', paid.B.body.id, '--reference', 'BATCH 7');
  await expect(ops('match-line', line.id, 'BATCH 7')).rejects.toThrow('the same amount');
  await ops('sweep-fees', '0.30', 'GBP', '--reference', 'BATCH 7');
  await ops('match-line', line.id, 'BATCH 7');

  expect((await ops('reconcile')).currencies).toMatchObject([{ inTransit: '0.00' }]);
  expect(await breaks()).toEqual([]);
});

it('refunds, once, a payment settled by hand that the bank never debits', async () => {
  const { user, paid, statuses, ops, exportPayments, statement } = await withPayments('A', 'B');
  const { payments } = await exportPayments();
  for (const { body } of [paid.A, paid.B]) await ops('settle-payment', body.id);
  await statement('GBP', { amount: '-10.00', endToEndId: payments.B });
  const fail = ({ body }) => ops('fail-payment', body.id, '--reference', 'CXL-78');

  await expect(ops('fail-payment', paid.A.body.id)).rejects.toThrow('settled by hand');
  await expect(fail(paid.B)).rejects.toThrow('No pending payment');
  await Promise.allSettled([fail(paid.A), fail(paid.A)]);

  expect(await statuses()).toEqual(['failed', 'completed']);
  expect(await user.wallets()).toEqual({ GBP: 98_900 });
  expect((await ops('reconcile')).currencies).toMatchObject([
    { inTransit: '0.00', firm: '1.50', breaks: [] },
  ]);
});
