import { randomUUID } from 'node:crypto';

import { afterAll, expect, it } from 'vitest';

import {
  CARD_WEBHOOK_SECRET,
  cardholder,
  postEvent,
  purchaseOf,
  signedHeaders,
} from '../../../test/card';
import { useServer } from '../../../test/use-server';
import { auditLedger } from '../../ledger';

const server = await useServer({ CARD_WEBHOOK_SECRET });

async function sale(user, currency: string) {
  const purchase = await purchaseOf(server, user, currency);
  const send = (type: string, amountMinor: number, extra = {}, id = randomUUID()) => {
    const body = purchase.json(type, amountMinor, extra);
    return postEvent(server.url, body, signedHeaders(body, { id }));
  };
  return { ...purchase, send };
}

const billed = (pence: number) => ({ billed: { currency: 'GBP', amountMinor: String(pence) } });
const at = (second: number) => ({ occurredAt: `2027-01-01T00:00:0${second}Z` });

afterAll(async () => expect((await auditLedger(server.context.db)).findings).toEqual([]));

it.each([
  ['KRW', 15_000, 858, '15,000'],
  ['KWD', 3250, 834, '3.250'],
])('pays in %s at the mid-market rate, whatever is billed', async (currency, amount, pence, q) => {
  const user = await cardholder(server, { GBP: 1000 });
  const purchase = await sale(user, currency);
  await purchase.send('authorization', amount, billed(870));
  await purchase.send('capture', amount, billed(875));

  expect(await purchase.row()).toMatchObject({ currency, counterAmountMinor: String(pence) });
  expect(await user.cardBalances()).toEqual({ GBP: 1000 - pence });
  expect((await user.read(`/v1/transactions?q=${q}`)).items).toMatchObject([{ id: purchase.id }]);
  await user.put(`/v1/transactions/${purchase.id}/tags`, { tags: ['#away'] });
  expect((await user.read('/v1/trip?tag=away')).byCurrency).toEqual([
    { currency, amountMinor: String(amount), costMinor: String(pence) },
  ]);
});

it('charges the last bill where the source has no price', async () => {
  const user = await cardholder(server, { GBP: 1000 });
  const purchase = await sale(user, 'BTN');
  await purchase.send('authorization', 70_000, billed(641));
  expect(await user.cardBalances()).toEqual({ GBP: 359 });
  await purchase.send('capture', 70_000, billed(647));
  expect(await user.cardBalances()).toEqual({ GBP: 353 });
});

it('draws on the card and the wallets in order, and gives back to each', async () => {
  const user = await cardholder(server, { JPY: 100, GBP: 100, USD: 127, EUR: 234 });
  await user.fund('JPY', 200);
  await user.fund('GBP', 500);
  expect(await (await sale(user, 'JPY')).send('authorization', 1500)).toMatchObject({
    approved: false,
  });
  await user.put('/v1/card/controls', { spendFromWallets: true });
  const before = [await user.cardBalances(), await user.wallets()];
  const purchase = await sale(user, 'JPY');

  await purchase.send('authorization', 1500);
  expect((await purchase.row()).paidFrom.map((it) => `${it.account} ${it.currency}`)).toEqual([
    ...['card JPY', 'wallet JPY', 'card GBP', 'card EUR', 'card USD', 'wallet GBP'],
  ]);
  await purchase.send('release', 1500);
  expect([await user.cardBalances(), await user.wallets()]).toEqual(before);

  await purchase.send('capture', 10_000);
  expect(await user.wallets()).toMatchObject({ JPY: 0, GBP: 0 });
  expect((await user.cardBalances()).GBP).toBeLessThan(0);
});

it('approves what the card can pay, and says the same to a repeat', async () => {
  const user = await cardholder(server, { GBP: 1000 });
  const purchase = await sale(user, 'GBP');
  const id = randomUUID();
  const ask = () => purchase.send('authorization', 5000, { allowsPartial: true }, id);
  const partly = { approved: true, approvedMinor: '1000' };
  expect([await ask(), await ask()]).toMatchObject([partly, partly]);
});

it.each(['012', '021', '102', '120', '201', '210'])(
  'holds the latest total in order %s',
  async (order) => {
    const user = await cardholder(server, { GBP: 1000 });
    const purchase = await sale(user, 'GBP');
    const events = [
      ['authorization', 900],
      ['decrease', 400],
      ['approval', 600],
    ];
    for (const place of order) await purchase.send(...events[place], at(Number(place)));
    expect(await user.cardBalances()).toEqual({ GBP: 400 });
  },
);

it('holds what was approved without us, until the network declines it', async () => {
  const user = await cardholder(server, { GBP: 1000 });
  await user.put('/v1/card/state', { state: 'locked' });
  const purchase = await sale(user, 'GBP');
  await purchase.send('authorization', 1200);
  await purchase.send('approval', 1200);
  expect(await user.cardBalances()).toEqual({ GBP: -200 });
  await purchase.send('decline', 1200);
  await purchase.send('approval', 1200);
  expect([await user.cardBalances(), await purchase.row()]).toMatchObject([
    { GBP: 1000 },
    { status: 'failed' },
  ]);
});

it('plays a check and a reversed refund in the sandbox', async () => {
  const user = await cardholder(server, { GBP: 1000 });
  const visit = { id: randomUUID(), currency: 'KRW', merchant: '서울 식당' };
  expect((await user.post('/v1/sandbox/card-checks', visit)).body.approved).toBe(true);
  await user.post('/v1/sandbox/card-refunds', { ...visit, amountMinor: '15000' });
  expect(await user.cardBalances()).toEqual({ GBP: 1857 });
  const reverse = () => user.post(`/v1/sandbox/card-refunds/${visit.id}/reverse`);
  await reverse();
  expect((await reverse()).body.status).toBe('reversed');
  expect(await user.cardBalances()).toEqual({ GBP: 1000 });
});
