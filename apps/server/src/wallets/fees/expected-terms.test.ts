import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { describe, expect, it } from 'vitest';

import { PAYEES } from '../../../test/client';
import { useServer } from '../../../test/use-server';

const server = await useServer();
const TERMS_CHANGED = { status: 409, body: { code: 'terms_changed' } };

function setFee(type: string, feeMinor: number) {
  return server.db.run(sql`
    INSERT INTO fee_schedule (type, currency, fee_minor) VALUES (${type}, 'GBP', ${feeMinor})
    ON CONFLICT (type, currency) DO UPDATE SET fee_minor = excluded.fee_minor`);
}

describe('the expected fee', () => {
  it.each([
    ['deposit', (user, extra) => user.deposit('GBP', 1000, extra)],
    ['payment', (user, extra, payee) => user.pay(payee.id, 'GBP', 1000, extra)],
    ['card_in', (user, extra) => user.toCard('GBP', 1000, extra)],
    ['card_out', (user, extra) => user.fromCard('GBP', 1000, extra)],
    ['card_replacement', (user, extra) => user.post('/v1/card/replacements', extra)],
  ])('binds a %s, but not the repeat of one that landed', async (type, move) => {
    const user = await server.signUp({ funds: { GBP: 10_000 } });
    const payee = await user.addPayee(PAYEES.GBP);
    await user.toCard('GBP', 2000);
    const before = await user.wallets();
    const id = randomUUID();
    const expecting = (feeMinor: string) => move(user, { id, expected: { feeMinor } }, payee);
    await setFee(type, 500);

    const refused = await expecting('50');
    expect(refused).toMatchObject(TERMS_CHANGED);
    expect(refused.body.detail).toContain('from £0.50 to £5.00');
    expect(await expecting('501')).toMatchObject(TERMS_CHANGED);
    expect(await user.wallets()).toEqual(before);

    const landed = await expecting('500');
    expect(landed.body.id).toBe(id);
    await setFee(type, 70);
    expect((await expecting('500')).body).toMatchObject({ id, feeMinor: landed.body.feeMinor });
  });

  it("is the quote's own where there is one, whatever the schedule says since", async () => {
    const user = await server.signUp({ funds: { GBP: 10_000 } });
    await setFee('conversion', 20);
    const quoteId = (await user.quote('GBP', 'EUR', 1000)).id;
    await setFee('conversion', 90);
    const expecting = (feeMinor: string) =>
      user.post('/v1/conversions', { id: randomUUID(), quoteId, expected: { feeMinor } });

    expect(await expecting('90')).toMatchObject(TERMS_CHANGED);
    expect((await expecting('20')).body.feeMinor).toBe('20');
  });
});

describe("the expected payee's version", () => {
  it.each([
    { accountNumber: '07654321' },
    { bankCode: '400000' },
    { name: 'Sam Read' },
    { town: 'Leeds' },
    { currency: 'EUR' },
  ])('refuses a payment after the change %j', async (change) => {
    const user = await server.signUp({ funds: { GBP: 10_000 } });
    const { id, version } = await user.addPayee(PAYEES.GBP);
    await user.ok('PUT', `/v1/payees/${id}`, { ...PAYEES.GBP, ...change });

    const refused = await user.pay(id, 'GBP', 1000, { expected: { payeeVersion: version } });
    expect(refused).toMatchObject(TERMS_CHANGED);
    expect(await user.wallets()).toEqual({ GBP: 10_000 });
  });

  it('is the same in every reply, and ignores the email', async () => {
    const user = await server.signUp();
    const { id, version } = await user.addPayee(PAYEES.GBP);
    const edited = await user.ok('PUT', `/v1/payees/${id}`, { ...PAYEES.GBP, email: 'a@b.test' });

    expect(edited.version).toBe(version);
    expect((await user.read('/v1/payees')).items).toMatchObject([{ version }]);
  });

  it('lets the payment through, and its repeat after the payee has changed', async () => {
    const user = await server.signUp({ funds: { GBP: 10_000 } });
    const { id, version } = await user.addPayee(PAYEES.GBP);
    const extra = { id: randomUUID(), expected: { payeeVersion: version } };
    expect((await user.pay(id, 'GBP', 1000, extra)).body.id).toBe(extra.id);

    await user.ok('PUT', `/v1/payees/${id}`, { ...PAYEES.GBP, accountNumber: '07654321' });
    expect((await user.pay(id, 'GBP', 1000, extra)).body.id).toBe(extra.id);
  });
});
