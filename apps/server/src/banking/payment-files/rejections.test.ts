import { expect, it } from 'vitest';

import { statusXml } from '../../../test/bank-files';
import { withPayments } from '../../../test/use-file-bank';

it('refunds by itself only for a code that means that the payment was not made', async () => {
  const reasons = {
    Closed: { reason: 'AC04' },
    Narrative: { reason: 'NARR', words: 'A payment with this id has already been received' },
    Words: { words: 'Invalid account' },
    Silent: {},
    Unspecified: { reason: 'MS03' },
    Unknown: { reason: 'ZZ99' },
  };
  const bank = await withPayments(...Object.keys(reasons));
  const { file, batches, payments } = await bank.exportPayments();
  const rejections = Object.entries(reasons).map(([name, why]) => ({
    id: payments[name],
    code: 'RJCT',
    ...why,
  }));

  const result = await bank.importXml(statusXml({ id: file }, { id: batches[0] }, rejections));

  expect(await bank.statuses()).toEqual(['failed', ...Array(5).fill('pending')]);
  expect(result).toMatchObject({ ok: false, rejected: 1 });
  expect(result.text).toContain('already been received');
});

it('lists a rejection in doubt until a statement or an operator settles it', async () => {
  const { user, paid, statuses, exportPayments, importXml, statement, ops, breaks } =
    await withPayments('A', 'B', 'C', 'D');
  const { file, payments } = await exportPayments();
  await importXml(statusXml({ id: file, code: 'RJCT', reason: 'NARR', words: 'See our letter' }));
  expect((await ops('suspense')).rejections).toHaveLength(4);

  await statement('GBP', { amount: '-10.00', endToEndId: payments.A });
  await ops('fail-payment', paid.B.body.id, '--reference', 'CASE-1');
  expect(await ops('fail-rejected', file, '--reference', 'CASE-2')).toMatchObject({ refunded: 2 });

  expect(await statuses()).toEqual(['completed', 'failed', 'failed', 'failed']);
  expect(await user.wallets()).toEqual({ GBP: 98_900 });
  expect((await ops('suspense')).rejections).toEqual([]);
  expect(await ops('fail-rejected', file, '--reference', 'CASE-2')).toMatchObject({ ok: false });
  expect(await breaks()).toEqual([]);
});
