import { sql } from 'kysely';
import { afterAll, expect, it, vi } from 'vitest';

import { PAYEES } from '../../../test/client';
import { startSentry } from '../../../test/sentry';
import { useServer } from '../../../test/use-server';
import { createLog, createMonitor } from './monitor';

const sentry = await startSentry();
afterAll(() => sentry.close());
const server = await useServer({ SENTRY_DSN: sentry.dsn, LOG_LEVEL: 'silent' });

it('reports and logs real faults without the personal data in them', async () => {
  const user = await server.signUp({ name: 'Wilhelmina Quartermain', funds: { GBP: 98_765_432 } });
  const { accessToken } = user.tokens;
  const personal = [
    'Quartermain',
    user.email,
    'Ana Sousa',
    PAYEES.EUR.accountNumber,
    '98765432',
    '987,654',
    accessToken,
  ];
  const report = vi.spyOn(server.context.monitor, 'report');

  await server.db.run(sql`ALTER TABLE payees ADD CONSTRAINT broken CHECK (false)`);
  expect((await user.post('/v1/payees', PAYEES.EUR)).status).toBe(500);
  const [[failedRow]] = report.mock.calls;
  expect(failedRow.detail).toContain('Ana Sousa');

  const refusal = Object.assign(new Error(`550 <${user.email}> unknown`), {
    responseCode: 550,
    rejected: [user.email],
  });
  const errors = [
    await server.db.run(sql`SELECT name::int FROM users`).catch((error) => error),
    new Error(`£987,654.32 is 98765432\n    at Quartermain (/${accessToken}.js:1:1)`, {
      cause: refusal,
    }),
    Object.assign(new Error('Quartermain'), { message: 'Changed since' }),
    { email: user.email },
    user.email,
  ];
  for (const error of errors) server.context.monitor.report(error, 'send_mail');
  await server.context.monitor.flush();

  let logged = '';
  const config = { ...server.config, LOG_LEVEL: 'info', SENTRY_DSN: undefined };
  const log = createLog(config, { write: (line) => (logged += line) });
  const monitor = await createMonitor(config, log);
  for (const error of [failedRow, ...errors]) {
    monitor.report(error, 'send_mail');
    log.warn({ err: error }, 'Lost a connection');
  }

  expect(sentry.events).toHaveLength(6);
  for (const said of [sentry.received(), logged]) {
    expect(personal.filter((word) => said.includes(word))).toEqual([]);
    for (const clue of ['23514', 'broken', '550', 'monitor.test.ts']) expect(said).toContain(clue);
  }
  expect(sentry.events.map(({ transaction }) => transaction)).toContain('/v1/payees');
});

it("keeps the message of a rate source's fault, which concerns no customer", async () => {
  server.context.monitor.report(new Error('HTTP 503'), 'refresh_rates');
  await server.context.monitor.flush();
  expect(sentry.events.at(-1).exception.values).toMatchObject([{ value: 'HTTP 503' }]);
});
