import { expect, it } from 'vitest';

import { PAYEES } from '../../../test/client';
import { withPayments } from '../../../test/use-file-bank';
import { DAY_MS } from '../../platform/clock';

async function withEuroPayments(...pounds: number[]) {
  const bank = await withPayments();
  const { server, user, ops } = bank;
  const payee = await user.addPayee(PAYEES.EUR);
  async function pay(amount: number) {
    const { id: quoteId } = await user.quote('GBP', 'EUR', amount * 100, { purpose: 'payment' });
    await user.pay(payee.id, 'GBP', amount * 100, { quoteId, reference: `P${amount}` });
    await server.advance();
  }
  for (const amount of pounds) await pay(amount);
  return { ...bank, pay, exportAll: () => ops('export-payments', server.config.DATA_DIR) };
}

it('holds what an empty account is asked for, and says which trade to make', async () => {
  const { ops, exportAll } = await withEuroPayments(800);
  const advice =
    'Payments held because the EUR account is €936.00 short: 1. Buy €936.00 with about £800.00 at the bank, then record it: cover <sold> GBP 936.00 EUR --reference <deal>';

  expect(await exportAll()).toMatchObject({ ok: false, files: [], problems: [advice] });
  expect((await ops('waiting-payments')).text).toContain(advice);

  await ops('cover', '800.00', 'GBP', '936.00', 'EUR', '--reference', 'DEAL 1');
  expect(await exportAll()).toMatchObject({ ok: true, payments: 1, unfunded: [] });
});

it('sends what fits, and never spends the same money in two files', async () => {
  const { ops, pay, exportPayments, exportAll } = await withEuroPayments(300, 100);
  await ops('cover', '150.00', 'GBP', '175.50', 'EUR', '--reference', 'DEAL 1');

  const files = (await Promise.all([exportPayments(), exportPayments()])).filter(Boolean);
  expect(files.flatMap(({ payments }) => Object.keys(payments))).toEqual(['P100']);

  await pay(60);
  expect(await exportAll()).toMatchObject({ payments: 0, unfunded: [{ shortMinor: '36270' }] });
});

it("doesn't count a trade that the bank has never shown", async () => {
  const { server, ops, exportAll } = await withEuroPayments(100);
  await ops('cover', '100.00', 'GBP', '117.00', 'EUR', '--reference', 'DEAL 1');
  await server.advance(5 * DAY_MS);
  expect(await exportAll()).toMatchObject({ ok: false, payments: 0 });
});

it('asks for a top-up when money has left the account unexplained', async () => {
  const { server, ops, statement } = await withPayments('A');
  await statement('GBP', { amount: '-995.00' });
  await server.advance();

  const { payments, text } = await ops('export-payments', server.config.DATA_DIR);

  expect(payments).toBe(0);
  expect(text).toContain('top-up 4.50 GBP');
});
