import { readFileSync } from 'node:fs';

import { sql } from 'kysely';
import { expect, it, onTestFinished } from 'vitest';

import { idsIn, statusXml } from '../../../test/bank-files';
import { PAYEES } from '../../../test/client';
import { enrolAndKeepCodes } from '../../../test/factors';
import { startLiveServices } from '../../../test/live';
import { operatorOf } from '../../../test/operator';
import { newDatabase, startServer } from '../../../test/server';
import { runOps } from '../../../test/server-process';

it('runs a day in live mode, reconciles clean, and fails on a penny', async () => {
  // Today, since `ops` as a process of its own goes by the system's clock.
  const today = new Date();
  const services = await startLiveServices({ now: () => today });
  const settings = { ...services.settings, DATABASE_URL: await newDatabase() };
  const server = await startServer(settings, today);
  onTestFinished(async () => {
    await server.close();
    await services.close();
  });
  const { ops, statement, importXml, breaks } = operatorOf(server);

  // A customer signs up, is verified and pays in.
  const user = await server.signUp();
  await server.advance();
  const link = services.smtp.received.find(({ subject }) => subject === 'Verify your email');
  await user.ok('POST', '/v1/auth/verify-email', { token: /#(\S+)/.exec(link.text)[1] });
  await user.ok('PUT', '/v1/profile/address', {
    line: '1 Mill Lane',
    town: 'Leeds',
    country: 'GB',
  });
  await ops('verify-identity', user.email, '--born', '1990-03-14');
  await enrolAndKeepCodes(server, user);
  const { reference } = (await user.read('/v1/deposit-method?currency=GBP')).bankTransfer;
  await user.deposit('GBP', 50_050);
  await statement('GBP', { amount: '500.50', text: reference, payer: 'R Vale' });
  expect(await user.wallets()).toEqual({ GBP: 50_000 });

  // They make three payments, one of them in euros, which the operator buys.
  const [sam, ana] = [await user.addPayee(PAYEES.GBP), await user.addPayee(PAYEES.EUR)];
  const quote = await user.quote('GBP', 'EUR', 8000, { purpose: 'payment' });
  await user.pay(ana.id, 'GBP', 8000, { reference: 'Paid', quoteId: quote.id });
  await user.pay(sam.id, 'GBP', 2000, { reference: 'Rejected' });
  await user.pay(sam.id, 'GBP', 3000, { reference: 'Returned' });
  await ops('cover', '80.00', 'GBP', '100.00', 'EUR', '--reference', 'DEAL 7001');
  await server.advance();
  const { files } = await ops('export-payments', server.config.DATA_DIR);
  const [sepa, { file, batches, payments }] = files.map(({ path }) =>
    idsIn(readFileSync(path, 'utf8')),
  );
  expect(await breaks()).toEqual([]);

  // The bank answers.
  const rejection = { id: payments.Rejected, code: 'RJCT', reason: 'AC01' };
  const batch = { id: batches[0], code: 'PART' };
  await importXml(statusXml({ id: file, code: 'PART' }, batch, [rejection]));
  await statement(
    'EUR',
    { amount: '100.00', text: 'DEAL 7001' },
    { amount: '-100.00', endToEndId: sepa.payments.Paid },
  );
  await statement(
    'GBP',
    { amount: '-80.00', text: 'DEAL 7001' },
    { amount: '-30.00', endToEndId: payments.Returned },
    { amount: '30.00', endToEndId: payments.Returned, returnCode: 'AC04' },
  );
  expect((await user.read('/v1/transactions')).items).toMatchObject([
    { reference: 'Returned', status: 'reversed' },
    { reference: 'Rejected', status: 'failed' },
    { reference: 'Paid', status: 'completed' },
    { type: 'deposit', status: 'completed', counterparty: 'R Vale' },
  ]);
  expect(await user.wallets()).toEqual({ GBP: 41_800 });

  const clean = await runOps(['reconcile', '--json'], settings);
  expect(clean.exitCode).toBe(0);
  expect(JSON.parse(clean.stdout).currencies).toMatchObject([
    { currency: 'EUR', owed: '0.00', books: '0.00', bank: '0.00', fxPosition: '0.00' },
    { currency: 'GBP', owed: '418.00', books: '420.50', bank: '420.50', firm: '2.50' },
  ]);
  expect((await user.read('/v1/reconciliation')).last.matched).toBe(true);
  expect(await server.auditFindings()).toEqual([]);
  const audited = await server.db.rows(sql`SELECT DISTINCT action FROM audit_log`);
  expect(audited.map(({ action }) => action)).toEqual(
    expect.arrayContaining(['import', 'cover', 'export-payments']),
  );

  // A penny leaves the bank's side.
  await statement('GBP', { amount: '-0.01' });
  const broken = await runOps(['reconcile'], settings);
  expect(broken.exitCode).toBe(1);
  expect(broken.stdout).toContain('Break in GBP: Unmatched debits: 1, for 0.01 GBP');
  expect((await user.read('/v1/reconciliation')).last.matched).toBe(false);
});
