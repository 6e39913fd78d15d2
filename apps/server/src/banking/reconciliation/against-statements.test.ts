import { expect, it, vi } from 'vitest';

import { statementXml } from '../../../test/bank-files';
import { purchaseOf } from '../../../test/card';
import { useFileBank } from '../../../test/use-file-bank';
import { DAY_MS } from '../../platform/clock';

it('reports an FX position, and calls it a break once its cover is overdue', async () => {
  const { server, customer, statement, ops, breaks } = await useFileBank();
  const report = vi.spyOn(server.context.monitor, 'report').mockReturnValue();
  const user = await customer({ GBP: '100.50' });
  await user.convert('GBP', 'EUR', 10_000);
  expect((await ops('reconcile')).currencies).toMatchObject([
    { currency: 'EUR', owed: '117.00', books: '0.00', fxPosition: '-117.00', breaks: [] },
    { currency: 'GBP', owed: '0.00', books: '100.50', fxPosition: '100.00', breaks: [] },
  ]);

  await server.advance(5 * DAY_MS);
  expect(await breaks()).toEqual([
    'EUR: Trust holds 117.00 EUR less than customers are owed',
    'GBP: The last statement is from 2026-06-15',
  ]);
  expect(report).toHaveBeenCalledWith(expect.any(Error), 'reconcile');

  // One leg reaches a statement before the trade is recorded, and the other after.
  await statement('EUR', { amount: '117.00', text: 'FX DEAL 8841' });
  await ops('cover', '100', 'gbp', '117.00', 'EUR', '--reference', 'deal-8841');
  await statement('GBP', { amount: '-100.00', bankReference: 'DEAL8841' });
  expect((await ops('reconcile')).currencies).toMatchObject([
    { owed: '117.00', bank: '117.00', inTransit: '0.00', fxPosition: '0.00', breaks: [] },
    { owed: '0.00', bank: '0.50', inTransit: '0.00', fxPosition: '0.00', breaks: [] },
  ]);
});

it("sweeps no more than the firm's own money, and expects the bank to confirm it", async () => {
  const { server, customer, statement, ops, breaks } = await useFileBank();
  vi.spyOn(server.context.monitor, 'report').mockReturnValue();
  await customer({ GBP: '100.50' });
  const sweep = (amount: string) => ops('sweep-fees', amount, 'GBP', '--reference', 'SWEEP 1');

  await expect(sweep('0.51')).rejects.toThrow('Only £0.50');
  await expect(sweep('1,000')).rejects.toThrow('like 1250.50');
  await sweep('0.05');
  await expect(sweep('0.05')).rejects.toThrow('already recorded');
  await server.advance(5 * DAY_MS);
  await statement('GBP', { amount: '-0.50', text: 'Charges' });
  expect(await breaks()).toEqual([
    'GBP: Unmatched debits: 1, for 0.50 GBP',
    'GBP: No statement shows transfer SWEEP 1',
  ]);

  const [line] = (await ops('suspense')).lines;
  await expect(ops('match-line', line.id, 'SWEEP 1')).rejects.toThrow('of the same amount');
  await ops('undo-transfer', 'SWEEP 1');
  await sweep('0.50');
  await ops('match-line', line.id, 'SWEEP 1');
  expect(await breaks()).toEqual([]);
  await expect(ops('undo-transfer', 'SWEEP 1')).rejects.toThrow('No unconfirmed transfer');
});

it("keeps a first statement's opening balance in suspense until the firm claims it", async () => {
  const { importXml, ops } = await useFileBank();
  await importXml(statementXml({ opening: '250.00', account: 'GB60BARC20000055779911' }));
  expect((await ops('reconcile')).currencies).toMatchObject([{ owed: '250.00', breaks: [] }]);

  await ops('top-up', '250', 'GBP', '--reference', 'Opening balance');

  expect((await ops('reconcile')).currencies).toMatchObject([
    { owed: '0.00', firm: '250.00', books: '250.00', breaks: [] },
  ]);
});

it('matches card settlements in sum, and lets a negative card offset nobody', async () => {
  const { server, customer, statement, ops, breaks } = await useFileBank();
  const user = await customer({ GBP: '50.50' });
  await customer({ GBP: '100.50' });
  await user.toCard('GBP', 5000);
  const purchase = await purchaseOf(server, user, 'GBP');
  await purchase.send('authorization', 5000);
  await purchase.send('capture', 6000);

  expect((await ops('reconcile')).currencies).toMatchObject([
    {
      owed: '100.00',
      books: '91.00',
      inTransit: '60.00',
      breaks: ['Trust holds 9.00 GBP less than customers are owed'],
    },
  ]);
  await ops('top-up', '9', 'GBP', '--reference', 'TOPUP 1');
  await statement('GBP', { amount: '9', text: 'TOPUP 1' }, { amount: '-60', text: 'CardNet 4471' });
  expect(await breaks()).toEqual([]);

  await statement('GBP', { amount: '-0.01', text: 'CARDNET 4471' });
  expect(await breaks()).toEqual(['GBP: The bank holds 0.01 GBP less than our books say']);
});
