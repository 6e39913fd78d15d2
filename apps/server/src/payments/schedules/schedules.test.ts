import { generateKeyPairSync, randomUUID, sign } from 'node:crypto';

import { paymentToSign } from '@mca/core/contract/payment-signature';
import { sql } from 'kysely';
import { expect, it, onTestFinished, vi } from 'vitest';

import { actAs, PASSWORD, PAYEES, signIn } from '../../../test/client';
import { askForReset, resetWith } from '../../../test/security';
import { startServer } from '../../../test/server';
import { useFileBank } from '../../../test/use-file-bank';
import { freezeByCode } from '../../identity/recovery/freeze';
import { DAY_MS } from '../../platform/clock';
import { runSchedules } from './run-schedules';

const confirmation = { password: PASSWORD };

/** A customer in London on a server of their own, since each test moves the clock by months. */
async function payer(now: string, fundsMinor = 1000_00, details: object = PAYEES.GBP) {
  const server = await startServer({ SANDBOX_DELAY_MS: '0' }, new Date(now));
  onTestFinished(async () => {
    const findings = await server.auditFindings();
    await server.close();
    expect(findings).toEqual([]);
  });
  const first = await server.signUp({ timeZone: 'Europe/London', funds: { GBP: fundsMinor } });
  const payee = await first.addPayee(details);
  const id = randomUUID();
  const usual = { payeeId: payee.id, currency: 'GBP', amountMinor: '10000', repeat: 'monthly' };
  const user = async () => actAs(server, first.email, await signIn(server.url, first.email));
  const jumpTo = (time: string) => server.advance(Date.parse(time) - server.clock.now().getTime());
  return {
    ...{ server, first, payee, id, user, jumpTo, path: `/v1/schedules/${id}` },
    terms: (changes: object) => ({ ...usual, confirmation, ...changes }),
    create: (changes: object) =>
      first.post('/v1/schedules', { id, ...usual, confirmation, ...changes }),
    async paidAt() {
      const rows = await server.db.rows(
        sql<{
          createdAt: Date;
        }>`SELECT created_at FROM transactions WHERE type = 'payment' ORDER BY 1`,
      );
      return rows.map(({ createdAt }) => createdAt.toISOString().slice(0, 16));
    },
    async told() {
      const rows = await server.db.rows(
        sql<{ kind: string; body: string }>`
          SELECT kind, body FROM notifications WHERE kind LIKE 'schedule%' ORDER BY created_at`,
      );
      return rows.map(({ kind, body }) => `${kind}: ${body}`);
    },
  };
}

it('pays at 08:00 through month ends, 29 February and the start of summer time', async () => {
  const { create, jumpTo, paidAt, user } = await payer('2028-01-20T12:00Z');
  const { body } = await create({ startsOn: '2028-01-31', reference: 'Rent' });
  expect(body.nextDays.slice(0, 3)).toEqual(['2028-01-31', '2028-02-29', '2028-03-31']);
  const times = ['2028-01-31T08:00', '2028-02-29T08:00', '2028-03-31T07:00'];
  for (const time of times) {
    await jumpTo(new Date(Date.parse(`${time}Z`) - 60_000).toISOString());
    await jumpTo(`${time}Z`);
  }
  expect(await paidAt()).toEqual(times);
  const me = await user();
  expect(await me.wallets()).toEqual({ GBP: 1000_00 - 3 * 101_00 });
  expect((await me.read(`/v1/transactions?payeeId=${body.payeeId}&q=rent`)).items).toHaveLength(3);
  expect((await me.read(`/v1/transactions?payeeId=${randomUUID()}`)).items).toEqual([]);
});

it('follows the end of summer time, and a change of time zone', async () => {
  const { create, jumpTo, paidAt, user } = await payer('2026-10-17T12:00Z');
  await create({ startsOn: '2026-10-18', repeat: 'weekly' });
  for (const time of ['18T07:00', '25T07:00', '25T08:00', '31T12:00']) {
    await jumpTo(`2026-10-${time}Z`);
  }
  await (await user()).ok('PATCH', '/v1/profile', { timeZone: 'Asia/Tokyo' });
  await jumpTo('2026-10-31T22:59Z');
  await jumpTo('2026-10-31T23:00Z');
  await (await user()).ok('PATCH', '/v1/profile', { timeZone: 'America/New_York' });
  await jumpTo('2026-11-01T14:00Z');
  expect(await paidAt()).toEqual(['2026-10-18T07:00', '2026-10-25T08:00', '2026-10-31T23:00']);
});

it('pays at once from today, and once however often it is asked', async () => {
  const { create, first, terms, path, paidAt } = await payer('2026-06-15T04:00Z');
  const today = { startsOn: '2026-06-15' };
  const replies = await Promise.all([create(today), create(today)]);
  expect(replies.map(({ body }) => body.nextDays[0])).toEqual(['2026-07-15', '2026-07-15']);
  expect((await create({ ...today, amountMinor: '1' })).body.code).toBe('id_reused');
  await first.ok('PUT', path, terms({ ...today, amountMinor: '1' }));
  expect((await first.send('PUT', path, terms({ ...today, repeat: 'once' }))).status).toBe(409);
  expect((await first.post(`${path}/skip`, { day: '2026-06-15' })).status).toBe(409);
  expect(await paidAt()).toHaveLength(1);
});

it("fixes either side across currencies, at the day's rate", async () => {
  const { create, first } = await payer('2026-06-15T12:00Z', 1000_00, PAYEES.JPY);
  const once = { startsOn: '2026-06-15', repeat: 'once' };
  expect((await create({ ...once, currency: 'EUR', from: 'GBP' })).body.code).toBe(
    'schedule_currency',
  );
  expect((await create(once)).body.status).toBe('ended');
  await create({ ...once, id: randomUUID(), from: 'GBP', currency: 'JPY', amountMinor: '1001' });
  expect((await first.read('/v1/transactions?type=payment')).items).toMatchObject([
    { amountMinor: '526', feeMinor: '100', counterAmountMinor: '1001', rate: '190.50000000' },
    { amountMinor: '10000', feeMinor: '100', counterAmountMinor: '19050' },
  ]);
});

it('refuses at once an amount that would buy nothing', async () => {
  const { create, first } = await payer('2026-06-15T12:00Z');
  await first.fund('JPY', 1000);
  const yen = { startsOn: '2026-06-20', currency: 'JPY', amountMinor: '1' };
  expect((await create(yen)).body.code).toBe('amount_too_small');
});

it('warns two days ahead, tries until midnight, and then says that it was missed', async () => {
  const { create, jumpTo, paidAt, told, user } = await payer('2026-01-05T12:00Z', 50_00);
  expect((await create({ startsOn: '2026-01-10', repeat: 'weekly' })).body.shortMinor).toBe('5100');
  await jumpTo('2026-01-08T07:59Z');
  expect(await told()).toEqual([]);
  for (const time of ['08T08:00', '10T08:00', '10T23:50']) await jumpTo(`2026-01-${time}Z`);
  await (await user()).fund('GBP', 51_00);
  for (const time of ['10T23:59', '17T08:00', '17T23:59']) await jumpTo(`2026-01-${time}Z`);
  await (await user()).fund('GBP', 200_00);
  await jumpTo('2026-01-18T00:00Z');
  expect(await paidAt()).toEqual(['2026-01-10T23:59']);
  expect(await told()).toEqual([
    'schedule_short: It is due on 10 January. Add £51.00 to your GBP balance before then.',
    expect.stringMatching(/^schedule_refused: .* until midnight/),
    expect.stringMatching(/^schedule_refused/),
    expect.stringMatching(/^schedule_missed: The payment of 17 January .* by midnight/),
  ]);
});

it('counts earlier payments from the same wallet against the balance', async () => {
  const { create } = await payer('2026-01-05T12:00Z', 300_00);
  await create({ startsOn: '2026-01-10', repeat: 'weekly' });
  const { body } = await create({ id: randomUUID(), startsOn: '2026-01-17' });
  expect(body.shortMinor).toBe('300');
});

it('after downtime makes a run three days late, and reports an older one', async () => {
  const { create, jumpTo, paidAt, told } = await payer('2026-01-05T12:00Z');
  await create({ startsOn: '2026-01-10', repeat: 'weekly' });
  await jumpTo('2026-01-20T23:00Z');
  await jumpTo('2026-01-28T00:00Z');
  expect(await paidAt()).toEqual(['2026-01-20T23:00']);
  expect((await told()).map((text) => /\d+ January/.exec(text)?.[0])).toEqual([
    '10 January',
    '24 January',
  ]);
});

it('is paid once when a server dies holding it, and two others race', async () => {
  const { server, create, jumpTo, paidAt } = await payer('2026-01-05T12:00Z');
  await create({ startsOn: '2026-01-10' });
  vi.spyOn(server.context.monitor, 'report').mockReturnValue();
  vi.spyOn(server.context.ledger, 'create').mockRejectedValueOnce(new Error('Killed'));
  await jumpTo('2026-01-10T08:00Z');
  expect(await paidAt()).toEqual([]);

  // Each finds that the lease of the one before has run out, so both hold the schedule.
  const later = (time: string) => ({ ...server.context, clock: { now: () => new Date(time) } });
  await Promise.all(['08:01', '08:03'].map((at) => runSchedules.run(later(`2026-01-10T${at}Z`))));
  await jumpTo('2026-01-10T09:00Z');
  expect(await paidAt()).toHaveLength(1);
});

it('skips, pauses, resumes without making up, and cancels', async () => {
  const { create, first, user, terms, path, jumpTo, paidAt } = await payer('2026-01-05T12:00Z');
  const timing = { startsOn: '2026-01-10', repeat: 'weekly' };
  await create(timing);
  const skip = (day: string) => first.post(`${path}/skip`, { day });
  await skip('2026-01-10');
  expect((await skip('2026-01-10')).body.nextDays[0]).toBe('2026-01-17');
  expect((await skip('2026-01-24')).status).toBe(409);
  expect((await first.ok('PUT', path, terms(timing))).nextDays[0]).toBe('2026-01-17');
  expect((await first.ok('POST', `${path}/pause`)).status).toBe('paused');
  await jumpTo('2026-01-18T12:00Z');

  const me = await user();
  expect((await me.ok('PUT', path, terms(timing))).nextDays[0]).toBe('2026-01-24');
  await me.ok('DELETE', path);
  expect((await me.send('PUT', path, terms(timing))).body.code).toBe('schedule_ended');
  await jumpTo('2026-01-24T12:00Z');
  expect(await paidAt()).toEqual([]);
});

type Payer = Awaited<ReturnType<typeof payer>>;

const CAUSES: Record<string, (given: Payer) => Promise<unknown>> = {
  payee: ({ first, payee }) =>
    first.ok('PUT', `/v1/payees/${payee.id}`, { ...PAYEES.GBP, accountNumber: '76543210' }),
  fee: ({ server }) =>
    server.db.run(sql`UPDATE fee_schedule SET fee_minor = 101 WHERE type = 'payment'`),
  async freeze({ server, first }) {
    const { code } = await first.ok('POST', '/v1/freeze-code', confirmation);
    await freezeByCode(server.context, code);
  },
  password_reset: async ({ server, first }) =>
    resetWith(server, await askForReset(server, first.email)),
};

it.each(Object.keys(CAUSES))('is paused by a change of %s, and says so', async (cause) => {
  const given = await payer('2026-01-05T12:00Z');
  await given.create({ startsOn: '2026-01-10' });
  await CAUSES[cause](given);
  await given.jumpTo('2026-01-10T08:00Z');
  expect(await given.paidAt()).toEqual([]);
  expect(await given.told()).toEqual([expect.stringMatching(/^schedule_paused/)]);
  const stored = await given.server.db.row(sql`SELECT paused_for FROM payment_schedules`);
  expect(stored).toEqual({ pausedFor: cause });
});

it("refuses a wrong password, a past day and a payment's signature", async () => {
  const { server, create, id, payee } = await payer('2026-01-05T12:00Z');
  const startsOn = '2026-01-10';
  expect(
    (await create({ startsOn, confirmation: { password: 'not the password' } })).body.code,
  ).toBe('wrong_password');
  expect((await create({ startsOn: '2026-01-04' })).body.code).toBe('schedule_day');

  const { publicKey, privateKey } = generateKeyPairSync('ed25519');
  const key = Buffer.from(publicKey.export({ format: 'jwk' }).x ?? '', 'base64url');
  await server.db.run(sql`UPDATE sessions SET device_key = ${key.toString('hex')}`);
  function signing(timing: object) {
    const payment = { id, payeeId: payee.id, currency: 'GBP', amountMinor: '10000', ...timing };
    const nonce = randomUUID();
    const signature = sign(null, paymentToSign(payment, payee, nonce), privateKey).toString('hex');
    return create({ startsOn, confirmation: { nonce, signature } });
  }
  expect((await signing({})).body.code).toBe('wrong_signature');
  expect((await signing({ startsOn, repeat: 'weekly' })).body.code).toBe('wrong_signature');
  expect((await signing({ startsOn, repeat: 'monthly' })).status).toBe(200);
});

it('keeps its wallet open, and ends with its payee', async () => {
  const { create, first, payee } = await payer('2026-01-05T12:00Z');
  await create({ startsOn: '2026-01-10' });
  const [wallet] = (await first.read('/v1/wallets')).items;
  await first.convert('GBP', 'EUR', 1000_00);
  const close = () => first.send('DELETE', `/v1/wallets/${wallet.id}`);
  expect((await close()).body.detail).toContain('A scheduled payment of £100.00');
  await first.ok('DELETE', `/v1/payees/${payee.id}`);
  expect((await first.read('/v1/schedules')).items).toMatchObject([{ status: 'ended' }]);
  expect((await close()).status).toBe(204);
});

it("in live mode reaches the bank's file, and passes the checks of a payment each time", async () => {
  const { server, customer, exportPayments, breaks } = await useFileBank();
  const user = await customer({ GBP: '1000.50', EUR: '200.00' });
  const { id: payeeId } = await user.addPayee(PAYEES.EUR);
  const rent = { payeeId, currency: 'GBP', reference: 'Rent', repeat: 'weekly', confirmation };
  const create = (amountMinor: string) =>
    user.post('/v1/schedules', { id: randomUUID(), ...rent, amountMinor, startsOn: '2026-06-16' });
  expect((await create('2500001')).body.detail).toContain('up to £25,000.00 a day');
  await create('10000');
  await server.advance(DAY_MS);
  expect((await exportPayments()).xml).toMatch(/117\.00[^]*Rent/);
  expect(await breaks()).toEqual([]);

  await server.db.run(sql`UPDATE users SET is_identified = false`);
  await server.advance(7 * DAY_MS);
  expect(await user.wallets()).toMatchObject({ GBP: 899_00 });
  expect((await user.read('/v1/notifications')).items[0]).toMatchObject({
    kind: 'schedule_refused',
    body: expect.stringContaining('identity'),
  });
  expect((await create('10000')).body.code).toBe('identity_unverified');
});
