import { randomUUID } from 'node:crypto';

import { withFeeInside } from '@mca/core/transactions';
import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { PAYEES, type User } from '../../../test/client';
import { useServer } from '../../../test/use-server';
import type { Transaction } from '../../ledger';
import { HOUR_MS } from '../../platform/clock';
import { letterAbout } from './letter';
import { shareTransaction } from './share-transaction';

const server = await useServer({}, new Date('2026-06-15T23:30:00Z'));
const FRIEND = 'friend@example.test';

const share = (user: User, id: string, body = {}) =>
  user.post(`/v1/transactions/${id}/share`, { email: FRIEND, ...body });

async function sharedBy(user: User) {
  await server.advance();
  return server.db.rows(sql<{ subject: string; html: string; text: string }>`
    SELECT subject, html, text FROM outbox WHERE user_id = ${user.id} AND recipient = ${FRIEND}`);
}

async function withPayment(reference = 'Dinner', details = PAYEES.EUR) {
  const user = await server.signUp({ funds: { EUR: 20_000 } });
  const payee = await user.addPayee(details);
  return { user, payee, id: (await user.pay(payee.id, 'EUR', 8000, { reference })).body.id };
}

it("sends the amount, the date in the account's zone and the note", async () => {
  const { user, id } = await withPayment();
  const reply = await share(user, id, { email: ' Friend@Example.test ', note: 'My <b>half</b>' });
  expect(reply.status).toBe(204);

  const [mail] = await sharedBy(user);
  expect(mail.subject).toBe('Robin Vale shared a transaction with you');
  for (const words of ['€80.00', '16 June 2026', 'Ana Sousa', 'Dinner', 'Pending']) {
    expect(mail.html).toContain(words);
    expect(mail.text).toContain(words);
  }
  expect(mail.html).toContain('My &lt;b&gt;half&lt;/b&gt;');
});

it('keeps the dates, amounts and lines of a note, and sends what its preview showed', async () => {
  const { user, id } = await withPayment();
  const note = 'Paid on December 20, 2026 for 12/2026 (due 31/12/26).\nNext is 120000 yen';
  const preview = await user.ok('POST', `/v1/transactions/${id}/share/preview`, { note });
  expect(preview.paragraphs).toEqual([`Robin Vale wrote: “${note}”`]);
  expect(await sharedBy(user)).toEqual([]);

  await share(user, id, { note });
  const [mail] = await sharedBy(user);
  const facts = preview.facts.map(({ label, value }) => `${label}: ${value}`).join('\n');
  const shown = [preview.subject, ...preview.paragraphs, facts, preview.footnote];
  expect(mail.text).toContain(shown.join('\n\n'));
  expect(mail.html).toContain('31/12/26).<br />Next');
});

it('has no account number, even one typed into the reference, the note or the name', async () => {
  const iban = PAYEES.EUR.accountNumber;
  const { user, id } = await withPayment(`Rent ${iban}`, { ...PAYEES.EUR, name: `Ana ${iban}` });
  await share(user, id, { note: 'To pt50 0999 0000 1234 5678 9019 7 from 20-00-00 01234567' });

  const [mail] = await sharedBy(user);
  expect(mail.text).toContain('Reference: Rent ••••');
  expect(mail.text).toContain('To •••• from ••••');
  expect(JSON.stringify(mail)).not.toMatch(/PT50|0999|1234|9019/i);
});

it('hides the short account number of a payee who has since been deleted', async () => {
  const abroad = { ...PAYEES.EUR, country: 'KE', accountNumber: 'KX4471', bankCode: 'ABCDKENA' };
  const { user, id, payee } = await withPayment('For kx-4471', abroad);
  await user.ok('DELETE', `/v1/payees/${payee.id}`);
  await share(user, id);
  expect((await sharedBy(user))[0].text).toContain('Reference: For ••••');
});

it.each([
  ['completed', true],
  ['reversed', false],
] as const)("gives a %s deposit's fee: %s", (status, isGiven) => {
  const amounts = withFeeInside({ currency: 'GBP', amountMinor: 10_000n }, 50n);
  const deposit = { type: 'deposit', status, ...amounts, createdAt: server.clock.now() };
  const sender = { name: 'Robin Vale', timeZone: 'UTC' };
  const { facts } = letterAbout(deposit as Transaction, { sender, note: '', accountNumbers: [] });
  expect(facts.some(([label]) => label === 'Fee')).toBe(isGiven);
});

it('sends 20 in any 24 hours, however many are asked for at once', async () => {
  const { user, id } = await withPayment();
  const replies = await Promise.all(Array.from({ length: 25 }, () => share(user, id)));
  expect(replies.filter(({ status }) => status === 204)).toHaveLength(20);
  expect(await sharedBy(user)).toHaveLength(20);

  await server.advance(23 * HOUR_MS);
  const refused = await share(user, id);
  expect([refused.status, refused.body.code]).toEqual([429, 'share_limit']);
  expect(refused.headers.get('retry-after')).toBe('3600');
  await server.advance(HOUR_MS);
  expect((await share(user, id)).status).toBe(204);
});

it('sends and counts a repeated id once, and refuses it for another email', async () => {
  const { user, id } = await withPayment();
  const body = { id: randomUUID(), note: 'My half' };
  const replies = await Promise.all(Array.from({ length: 25 }, () => share(user, id, body)));
  expect(replies.filter(({ status }) => status !== 204)).toEqual([]);
  expect(await sharedBy(user)).toHaveLength(1);
  expect((await share(user, id, { ...body, note: 'Yours' })).body.code).toBe('id_reused');
  expect((await share(user, id)).status).toBe(204);
});

it.each([
  [{ email: 'friend' }, 'email'],
  [{ email: `${FRIEND}, other@example.test` }, 'email'],
  [{ email: `${FRIEND}\r\nBcc: other@example.test` }, 'email'],
  [{ note: 'x'.repeat(501) }, 'note'],
])('refuses %j and sends nothing', async (body, field) => {
  const { user, id } = await withPayment();
  expect(await share(user, id, body)).toMatchObject({ status: 400, body: { field } });
  expect(await sharedBy(user)).toEqual([]);
});

it('needs a verified email address in live mode', async () => {
  const { user, id } = await withPayment();
  const live = { ...server.context, config: { ...server.config, MODE: 'live' } };
  const request = { userId: user.id, params: { id }, body: { email: FRIEND } };
  await expect(shareTransaction(live, request)).rejects.toMatchObject({ code: 'email_unverified' });

  await server.db.run(sql`UPDATE users SET email_verified_at = now() WHERE id = ${user.id}`);
  await shareTransaction(live, request);
  expect(await sharedBy(user)).toHaveLength(1);
});
