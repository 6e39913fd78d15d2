import { sql } from 'kysely';
import { afterAll, beforeEach, expect, it, vi } from 'vitest';

import { call } from '../../../test/client';
import { resetWith } from '../../../test/security';
import { startSmtp } from '../../../test/smtp';
import { useServer } from '../../../test/use-server';
import { DAY_MS, MINUTE_MS } from '../../platform/clock';

const smtp = await startSmtp();
const server = await useServer({ SMTP_URL: smtp.url });
vi.spyOn(server.context.monitor, 'report').mockImplementation(() => undefined);
vi.spyOn(console, 'log').mockImplementation(() => undefined);
beforeEach(smtp.reset);
afterAll(smtp.close);

const forgot = (email: string) => call(server.url, 'POST', '/v1/auth/forgot-password', { email });
const tokensSent = (email: string, purpose: string) =>
  smtp.received
    .filter(({ recipients }) => recipients.includes(email))
    .flatMap(({ text }) => new RegExp(`/${purpose}#(\\S+)`).exec(text)?.[1] ?? []);

async function outageOf(minutes: number) {
  smtp.refusalsLeft = Infinity;
  for (const waitMs of [0, 5000, 20_000, 80_000, minutes * MINUTE_MS]) await server.advance(waitMs);
}

async function recover() {
  smtp.refusalsLeft = 0;
  await server.advance(2 * MINUTE_MS);
}

it('keeps a reset link out of the database, then sends it with its whole 30 minutes', async () => {
  const { email } = await server.signUp();
  await forgot(email);
  await outageOf(20);
  const stored = await server.db.rows(
    sql`SELECT tasks::text FROM tasks UNION ALL SELECT email_links::text FROM email_links`,
  );
  await recover();

  const [token] = tokensSent(email, 'reset-password');
  expect(JSON.stringify(stored)).not.toContain(token);
  await server.advance(29 * MINUTE_MS);
  expect((await resetWith(server, token)).status).toBe(204);
});

it('drops a reset link that nobody is waiting for any more', async () => {
  const { email } = await server.signUp();
  await forgot(email);
  await outageOf(30);
  await recover();
  expect(tokensSent(email, 'reset-password')).toEqual([]);
});

it("ends with one link however often it was asked for, and spends none of the day's five", async () => {
  smtp.refusalsLeft = Infinity;
  const user = await server.signUp();
  const resend = async () => (await user.post('/v1/auth/resend-verification')).status;
  for (let asked = 0; asked < 6; asked += 1) {
    await server.advance();
    expect(await resend()).toBe(204);
  }
  await outageOf(5);
  await recover();

  const tokens = tokensSent(user.email, 'verify-email');
  expect(tokens).toHaveLength(1);
  expect(await resend()).toBe(204);
  const verified = await call(server.url, 'POST', '/v1/auth/verify-email', { token: tokens[0] });
  expect(verified.status).toBe(204);
});

it.each([
  [550, 0, 'The mail server refused it'],
  [451, DAY_MS, 'We tried for a day'],
])('tells the sender of a shared email that meets a %i', async (code, waitMs, reason) => {
  const user = await server.signUp();
  const { id } = (await user.deposit('GBP', 1000)).body;
  await server.settle();
  Object.assign(smtp, { refusalsLeft: Infinity, refusal: { code, text: 'Not for' } });
  await user.post(`/v1/transactions/${id}/share`, { email: 'frend@example.test' });
  await server.advance();
  await server.advance(waitMs);
  expect((await user.read('/v1/notifications')).items).toMatchObject([
    {
      kind: 'share_failed',
      body: expect.stringContaining(`It was for frend@example.test. ${reason}`),
      link: `/transaction/${id}`,
    },
    { kind: 'money_in' },
  ]);
});
