import { sql } from 'kysely';
import { expect, it, vi } from 'vitest';

import { operatorOf } from '../../../test/operator';
import { useServer } from '../../../test/use-server';
import { DAY_MS, HOUR_MS, MINUTE_MS } from '../../platform/clock';

const server = await useServer();
const { ops } = operatorOf(server);
const PATH = '/v1/reconciliation';

it('vouches only for money that was there when it ran', async () => {
  await server.signUp({ funds: { GBP: 100, EUR: 100 } });
  await ops('reconcile');
  await server.advance(MINUTE_MS);
  const user = await server.signUp();
  expect(await user.read(PATH)).toMatchObject({ status: 'no_money', currencies: [] });

  await user.fund('GBP', 10_000);
  expect(await user.read(PATH)).not.toHaveProperty('last');
  expect(await user.read(PATH)).toMatchObject({ status: 'waiting' });

  await ops('reconcile');
  expect(await user.read(PATH)).toMatchObject({ status: 'matched', changedSince: false });

  await server.advance(MINUTE_MS);
  await user.toCard('GBP', 10_000);
  expect(await user.read(PATH)).toMatchObject({ status: 'matched', changedSince: true });

  await user.fund('EUR', 500);
  expect(await user.read(PATH)).toMatchObject({
    status: 'waiting',
    currencies: [
      { currency: 'EUR', result: 'unchecked' },
      { currency: 'GBP', result: 'matched' },
    ],
  });
});

it('leaves out a break in a currency that the user no longer holds', async () => {
  const user = await server.signUp({ funds: { GBP: 100, CHF: 1000 } });
  const changeBank = (byMinor: number) =>
    server.db.run(sql`
      UPDATE simulated_bank_entries SET amount_minor = amount_minor + ${byMinor}
      WHERE currency = 'CHF' AND starts_with(reference, ${user.id})`);
  await changeBank(250);
  await ops('reconcile');
  expect(await user.read(PATH)).toMatchObject({
    status: 'break',
    currencies: [{ currency: 'CHF', result: 'bank_over', differenceMinor: '250' }, {}],
  });

  await user.convert('CHF', 'GBP', 1000);

  expect(await user.read(PATH)).toMatchObject({
    status: 'matched',
    currencies: [{ currency: 'GBP' }],
  });
  await changeBank(-250);
});

it('says that the check is overdue while it keeps failing', async () => {
  vi.spyOn(server.context.monitor, 'report').mockReturnValue();
  const user = await server.signUp({ funds: { GBP: 100 } });
  const { ranAt } = await ops('reconcile');
  await server.db.run(
    sql`ALTER TABLE reconciliations ADD CONSTRAINT fails CHECK (false) NOT VALID`,
  );

  await server.advance(DAY_MS + 2 * HOUR_MS);

  const reply = await user.read(PATH);
  expect(reply).toMatchObject({ status: 'overdue', lastRanAt: ranAt });
  expect(reply).not.toHaveProperty('last');
  await server.db.run(sql`ALTER TABLE reconciliations DROP CONSTRAINT fails`);
});
