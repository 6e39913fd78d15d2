import { randomUUID } from 'node:crypto';

import { describe, expect, it } from 'vitest';

import { PASSWORD, PAYEES, type User } from '../../../test/client';
import { useServer } from '../../../test/use-server';

const server = await useServer();

const setNote = (user: User, id: string, note: unknown) =>
  user.put(`/v1/transactions/${id}/note`, { note });
const correct = (user: User, id: string, category: unknown) =>
  user.put(`/v1/transactions/${id}/category`, { category });
const idsFor = async (user: User, query: string) =>
  (await user.read(`/v1/transactions?${query}`)).items.map(({ id }) => id);

describe('a note', () => {
  it('outlasts a change to its transaction, and is found until it is removed', async () => {
    const user = await server.signUp();
    const { id } = (await user.deposit('GBP', 1000)).body;
    const { moneyVersion } = await user.read('/v1/activity');
    const note = 'Zoë’s <b>share</b>\nof 京都';

    expect((await setNote(user, id, ` ${note} `)).body).toMatchObject({ id, note });
    expect((await user.read('/v1/activity')).moneyVersion).not.toBe(moneyVersion);
    await server.settle();

    expect(await user.read(`/v1/transactions/${id}`)).toMatchObject({ status: 'completed', note });
    expect(await idsFor(user, 'q=zoes+京都+deposit')).toEqual([id]);
    expect((await setNote(user, id, '')).body.note).toBeNull();
    expect(await idsFor(user, 'q=zoes')).toEqual([]);
  });

  it('stays as it was when a longer one is refused', async () => {
    const user = await server.signUp();
    const { id } = (await user.deposit('GBP', 1000)).body;
    await setNote(user, id, 'x'.repeat(500));
    expect((await setNote(user, id, 'y'.repeat(501))).body).toMatchObject({
      field: 'note',
      detail: 'Use at most 500 characters',
    });
    expect((await user.read(`/v1/transactions/${id}`)).note).toBe('x'.repeat(500));
  });

  it('is in the data download, and is erased with the account', async () => {
    const user = await server.signUp();
    const { id } = (await user.deposit('GBP', 66_600)).body;
    await server.settle();
    await setNote(user, id, 'Marzipan');
    expect((await user.get('/v1/account/export')).text).toContain('"note":"Marzipan"');

    await user.ok('POST', '/v1/account/deletion', { password: PASSWORD });
    const left = await server.db.rows({ text: 'SELECT t::text FROM transactions AS t' });
    expect(JSON.stringify(left)).not.toMatch(/marzipan/i);
  });
});

describe('a corrected category', () => {
  it("leads in filters and search, and leaves the merchant's own", async () => {
    const user = await server.signUp({ funds: { GBP: 10_000 } });
    await user.toCard('GBP', 5000);
    const sale = { currency: 'GBP', amountMinor: '900', merchant: 'Inn', category: 'hotels' };
    const { id } = await user.ok('POST', '/v1/sandbox/card-holds', { id: randomUUID(), ...sale });

    await correct(user, id, 'eating_out');
    await user.ok('POST', `/v1/sandbox/card-holds/${id}/capture`, { amountMinor: '900' });

    expect(await user.read(`/v1/transactions/${id}`)).toMatchObject({
      status: 'completed',
      category: 'hotels',
      correctedCategory: 'eating_out',
    });
    expect(await idsFor(user, 'category=eating_out&q=eating')).toEqual([id]);
    expect(await idsFor(user, 'category=hotels')).toEqual([]);
    expect(await idsFor(user, 'q=hotels')).toEqual([]);
    await correct(user, id, null);
    expect(await idsFor(user, 'category=hotels')).toEqual([id]);
  });

  it('is for payments too, but not for deposits', async () => {
    const user = await server.signUp({ funds: { GBP: 10_000 } });
    const [deposit] = await idsFor(user, '');
    const { id } = (await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 900)).body;
    expect(await idsFor(user, 'category=payments')).toEqual([id]);
    await correct(user, id, 'health');
    expect(await idsFor(user, 'category=payments')).toEqual([]);
    expect(await idsFor(user, 'category=fees')).toEqual([id, deposit]);
    expect((await correct(user, deposit, 'health')).body.code).toBe('not_categorised');
  });
});
