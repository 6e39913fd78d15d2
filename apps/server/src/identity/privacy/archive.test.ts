import { sql } from 'kysely';
import { afterAll, expect, it, vi } from 'vitest';

import { PASSWORD, PAYEES } from '../../../test/client';
import { enrolAndKeepCodes } from '../../../test/factors';
import { admit, startLiveServices } from '../../../test/live';
import { operatorOf } from '../../../test/operator';
import { useServer } from '../../../test/use-server';
import { DAY_MS } from '../../platform/clock';

const services = await startLiveServices({ now: () => server.clock.now() });
afterAll(() => services.close());
const server = await useServer(services.settings);
const { ops, statement, exportPayments } = operatorOf(server);

it('keeps the name and payment records for five years, for operators alone', async () => {
  // Years without a bank statement fail the daily reconciliation.
  vi.spyOn(server.context.monitor, 'report').mockReturnValue();
  const user = await server.signUp({ name: 'Wilhelmina Quartermain' });
  await admit(server, user);
  await enrolAndKeepCodes(server, user);
  const { bankTransfer } = await user.read('/v1/deposit-method?currency=GBP');
  await user.deposit('GBP', 1150);
  await statement('GBP', { amount: '11.50', text: bankTransfer.reference });
  await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 1000, { reference: 'Rent' });
  await server.advance();
  const { payments } = await exportPayments();
  await statement('GBP', { amount: '-10.00', endToEndId: payments.Rent });

  await user.ok('PATCH', '/v1/profile', { name: 'Someone Else' });
  expect(await user.read('/v1/account/deletion')).toEqual({ obstacles: [], archiveYears: 5 });
  await user.ok('POST', '/v1/account/deletion', { password: PASSWORD });
  await server.advance(1825 * DAY_MS);

  const kept = await ops('archive', 'wilhelmina quartermain', '--reason', 'Court order');
  expect(kept).toMatchObject({ userId: user.id, formerNames: ['Wilhelmina Quartermain'] });
  expect(kept).toMatchObject({ bornOn: '1990-03-14', address: '1 Mill Lane, Leeds, LS1 4AB, GB' });
  expect(kept.identityCheck).toBe('lapsed operator 2026-06-15');
  expect(kept.payments).toMatchObject([
    { type: 'deposit', amount: '11.50 GBP' },
    { counterparty: 'Sam Reed', bankDetails: '200000 01234567 GB', reference: 'Rent' },
  ]);
  const records = await server.db.rows(sql`SELECT details FROM audit_log WHERE action = 'archive'`);
  expect(records).toEqual([{ details: { userId: user.id } }]);

  await server.advance(DAY_MS);
  expect(await server.db.run(sql`SELECT FROM archived_holders`)).toBe(0);
  expect(await server.db.run(sql`SELECT FROM archived_payments`)).toBe(0);
});
