import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { afterAll, expect, it } from 'vitest';

import { PASSWORD } from '../../../test/client';
import { operatorOf } from '../../../test/operator';
import { startSmtp } from '../../../test/smtp';
import { useServer } from '../../../test/use-server';

const smtp = await startSmtp();
afterAll(() => smtp.close());
const server = await useServer({
  SMTP_URL: smtp.url,
  BRAND_NAME: 'Harbour & Co',
  LEGAL_ENTITY: 'Harbour Payments Ltd',
  SUPPORT_EMAIL: 'help@example.test',
});
const { ops } = operatorOf(server);
const MESSAGES = '/v1/support/messages';

it("mails a suspended customer's message to support once, as text, under the firm's name", async () => {
  const user = await server.signUp({ funds: { GBP: 1000 } });
  const [deposit] = (await user.read('/v1/transactions')).items;
  await ops('suspend', user.id);
  const message = { id: randomUUID(), text: '<b>Why</b>?\nThanks', transactionId: deposit.id };
  const replies = await Promise.all([user.post(MESSAGES, message), user.post(MESSAGES, message)]);
  expect(replies).toMatchObject([{ body: message }, { body: message }]);
  expect((await user.post(MESSAGES, { ...message, text: 'Other' })).body.code).toBe('id_reused');

  await server.advance();
  const mails = smtp.received.filter(({ recipients }) => recipients.includes('help@example.test'));
  expect(mails).toHaveLength(1);
  expect(mails[0].replyTo).toMatchObject([{ address: user.email }]);
  expect(mails[0].html).toContain('&lt;b&gt;Why&lt;/b&gt;?<br />Thanks');
  expect(mails[0].html).toContain('Harbour &amp; Co');
  expect(mails[0].text).toContain(`${deposit.id} (deposit, completed)`);
  expect(mails[0].text).toContain('Harbour Payments Ltd');
  expect((await user.read(MESSAGES)).items).toMatchObject([message]);
});

it("takes five messages a day, and none about someone else's transaction", async () => {
  const [user, other] = [await server.signUp(), await server.signUp()];
  const transactionId = (await other.deposit('GBP', 1000)).body.id;
  const write = (more = {}) => user.post(MESSAGES, { id: randomUUID(), text: 'Hello', ...more });
  expect((await write({ transactionId })).status).toBe(404);
  const replies = await Promise.all(Array.from({ length: 6 }, () => write()));
  expect(replies.map(({ status }) => status).sort()).toEqual([200, 200, 200, 200, 200, 429]);
});

it('shows an operator one customer, and records the look', async () => {
  const user = await server.signUp({ name: 'Robin Vale', funds: { GBP: 1000 } });
  const shown = await ops('customer', user.email);
  expect(shown).toMatchObject({
    status: 'active',
    identity: { status: 'not_started' },
    transactions: [{ type: 'deposit', status: 'completed' }],
    reviews: [],
    devices: [{ name: expect.any(String) }],
  });
  expect(shown.balances).toContainEqual({ kind: 'wallet', currency: 'GBP', balanceMinor: '1000' });
  expect(shown.text).toMatch(/Robin Vale[^]*wallet +£10\.00/);
  const looks = await server.db.rows(sql`SELECT details FROM audit_log WHERE action = 'customer'`);
  expect(looks).toEqual([{ details: { userId: user.id } }]);
});

it('names the brand to authenticator apps and on the freeze page', async () => {
  const user = await server.signUp();
  const { uri } = await user.ok('POST', '/v1/security/totp', { password: PASSWORD });
  expect(new URL(uri).searchParams.get('issuer')).toBe('Harbour & Co');
  expect((await server.inject({ url: '/freeze' })).body).toContain('Harbour &amp; Co');
});
