import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { describe, expect, it, vi } from 'vitest';

import { inboxOf } from '../../../test/alerts';
import { cardholder } from '../../../test/card';
import { actAs, signIn } from '../../../test/client';
import { useServer } from '../../../test/use-server';
import { DAY_MS, MINUTE_MS } from '../../platform/clock';
import { requireCardProcessor } from '../cards/availability';
import { resolveDispute } from './resolve-dispute';

const server = await useServer();

const CLAIM = { reason: 'duplicate', explanation: 'The terminal beeped twice.' };

const sale = (user, amountMinor = '450', merchant = 'Corner Café', path = 'card-spends') =>
  user.ok('POST', `/v1/sandbox/${path}`, {
    id: randomUUID(),
    currency: 'GBP',
    amountMinor,
    merchant,
  });
const dispute = (user, { id }, claim = CLAIM) =>
  user.post(`/v1/card/purchases/${id}/dispute`, claim);
const decide = (user, { id }, outcome) =>
  user.post(`/v1/sandbox/card-disputes/${id}/outcome`, { outcome });
const statusOf = async (user) => (await user.read('/v1/card/disputes')).items[0].status;
const flagged = async (user) =>
  (await user.read('/v1/card/disputes')).doubleCharges.map(({ id }) => id);
const decisions = async (user) =>
  (await inboxOf(user)).filter(({ kind }) => kind === 'dispute_decided').map(({ title }) => title);

describe('a dispute', () => {
  it('is opened once, and a win credits the card once and shows on its statement', async () => {
    const user = await cardholder(server, { GBP: 1000 });
    const purchase = await sale(user);
    const [{ body: opened }, again] = await Promise.all([
      dispute(user, purchase),
      dispute(user, purchase),
    ]);
    expect(again.body.id).toBe(opened.id);
    await server.advance();
    expect(await statusOf(user)).toBe('submitted');

    await Promise.all([decide(user, opened, 'won'), decide(user, opened, 'won')]);
    await decide(user, opened, 'lost');
    await server.advance();
    expect(await statusOf(user)).toBe('won');
    expect(await user.cardBalances()).toEqual({ GBP: 1000 });
    expect(await user.read(`/v1/transactions/${opened.id}`)).toMatchObject({
      type: 'card_refund',
      reference: 'Dispute won',
      amountMinor: '450',
    });
    expect(await decisions(user)).toEqual(['You won your dispute with Corner Café']);
    const day = purchase.createdAt.slice(0, 10);
    const csv = await user.get(
      `/v1/statements/export?account=card&currency=GBP&format=csv&from=${day}&to=${day}`,
    );
    expect(csv.text).toMatch(/Dispute won.*,4\.50/);
  });

  it('moves nothing when it is lost, and can still be won on appeal', async () => {
    const user = await cardholder(server, { GBP: 1000 });
    const { body: opened } = await dispute(user, await sale(user));
    await decide(user, opened, 'lost');
    await server.advance();
    expect([await statusOf(user), await user.cardBalances()]).toEqual(['lost', { GBP: 550 }]);
    expect(await decisions(user)).toEqual(["You didn't win your dispute with Corner Café"]);
    await decide(user, opened, 'won');
    await server.advance();
    expect(await user.cardBalances()).toEqual({ GBP: 1000 });
  });

  it('gives back what the issuer billed for a currency that has no rate', async () => {
    const user = await cardholder(server, { GBP: 1000 });
    const billed = { currency: 'GBP', amountMinor: '310' };
    const stall = {
      id: randomUUID(),
      currency: 'BTN',
      amountMinor: '35000',
      merchant: 'Stall',
      billed,
    };
    await user.ok('POST', '/v1/sandbox/card-spends', stall);
    expect(await user.cardBalances()).toEqual({ GBP: 690 });
    await decide(user, (await dispute(user, stall)).body, 'won');
    await server.advance();
    expect(await user.cardBalances()).toEqual({ GBP: 1000 });
  });

  it('brings back to the trust account what the issuer billed, in that currency', async () => {
    const user = await cardholder(server, { JPY: 5000 });
    const billed = { currency: 'GBP', amountMinor: '1010' };
    const inn = { id: randomUUID(), currency: 'JPY', amountMinor: '1905', merchant: 'Inn', billed };
    await user.ok('POST', '/v1/sandbox/card-spends', inn);
    const { body: opened } = await dispute(user, inn);
    await decide(user, opened, 'won');
    await server.advance();
    expect(await user.cardBalances()).toMatchObject({ JPY: 5000 });
    const toTrust = sql`SELECT currency, sum(amount_minor)::int AS minor FROM entries
      WHERE transaction_id = ${opened.id} AND account = 'trust' GROUP BY currency`;
    expect(await server.db.rows(toTrust)).toEqual([{ currency: 'GBP', minor: -1010 }]);
  });

  it("credits nothing beside the merchant's refund of the same charge", async () => {
    const user = await cardholder(server, { GBP: 1000 });
    const [first, second] = [await sale(user), await sale(user)];
    const { body: opened } = await dispute(user, second);
    const refund = await sale(user, '450', 'Corner Café', 'card-refunds');
    await decide(user, opened, 'won');
    await server.advance();
    expect(await user.cardBalances()).toEqual({ GBP: 550 });
    expect((await user.read('/v1/card/disputes')).items).toMatchObject([
      { status: 'won', refundId: refund.id },
    ]);

    expect((await dispute(user, first)).body.code).toBe('already_refunded');
    const stolen = await dispute(user, first, { ...CLAIM, reason: 'fraudulent' });
    await decide(user, stolen.body, 'won');
    await server.advance();
    expect(await user.cardBalances()).toEqual({ GBP: 1000 });
  });

  it.each([
    ['what is owed', undefined, -350],
    ['what the issuer reports', { currency: 'GBP', amountMinor: 450n } as const, -450],
  ])('takes a partial refund off a win, and brings to trust %s', async (_, billed, minor) => {
    const user = await cardholder(server, { GBP: 1000 });
    const { id } = (await dispute(user, await sale(user))).body;
    await sale(user, '100', 'Corner Café', 'card-refunds');
    await resolveDispute(server.context, { userId: user.id, id, outcome: 'won', billed });
    await server.advance();
    expect(await user.cardBalances()).toEqual({ GBP: 1000 });
    const toTrust = sql`SELECT sum(amount_minor)::int AS minor FROM entries
      WHERE transaction_id = ${id} AND account = 'trust'`;
    expect(await server.db.rows(toTrust)).toEqual([{ minor }]);
  });

  it("takes nothing off a win for another purchase's refund", async () => {
    const user = await cardholder(server, { GBP: 1000 });
    await sale(user, '100');
    const { body: opened } = await dispute(user, await sale(user));
    await sale(user, '100', 'Corner Café', 'card-refunds');
    await decide(user, opened, 'won');
    await server.advance();
    expect(await user.cardBalances()).toEqual({ GBP: 1000 });
  });

  it('reaches an issuer that was away, naming the purchase that it repeats', async () => {
    const open = vi.spyOn(requireCardProcessor(server.context), 'openDispute');
    open.mockRejectedValueOnce(new Error('The issuer is away'));
    const user = await cardholder(server, { GBP: 1000 });
    const first = await sale(user);
    await dispute(user, await sale(user));
    await server.advance();
    expect(await statusOf(user)).toBe('received');
    await server.advance(MINUTE_MS);
    expect(await statusOf(user)).toBe('submitted');
    expect(open.mock.lastCall?.[1]).toMatchObject({ ...CLAIM, duplicateOf: first.id });
  });

  it("is refused for a hold, another's purchase, no explanation and an old purchase", async () => {
    const [user, other] = [await cardholder(server, { GBP: 1000 }), await server.signUp()];
    const purchase = await sale(user);
    const hold = await sale(user, '100', 'Harbour Hotel', 'card-holds');
    expect((await dispute(user, hold)).body.code).toBe('not_disputable');
    expect((await dispute(other, purchase)).status).toBe(404);
    expect((await dispute(user, purchase, { ...CLAIM, explanation: ' ' })).body.field).toBe(
      'explanation',
    );
    await server.advance(111 * DAY_MS);
    const back = actAs(server, user.email, await signIn(server.url, user.email));
    expect((await dispute(back, purchase)).body.code).toBe('dispute_too_late');
  });
});

describe('a likely double charge', () => {
  it('is the same amount at the same merchant within ten minutes', async () => {
    const user = await cardholder(server, { GBP: 5000 });
    await sale(user);
    await sale(user, '451');
    await sale(user, '450', 'Station Books');
    const second = await sale(user);
    await server.advance(11 * MINUTE_MS);
    await sale(user);
    expect(await flagged(user)).toEqual([second.id]);
  });

  it.each([
    ['disputed', dispute],
    ['refunded', (user) => sale(user, '450', 'Corner Café', 'card-refunds')],
    ['said to be meant', (user, { id }) => user.ok('PUT', `/v1/card/purchases/${id}/meant`)],
  ])('is not pointed out once it is %s', async (_, dealWith) => {
    const user = await cardholder(server, { GBP: 1000 });
    await sale(user);
    await dealWith(user, await sale(user));
    expect(await flagged(user)).toEqual([]);
  });
});
