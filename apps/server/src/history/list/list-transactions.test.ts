import { readFile } from 'node:fs/promises';
import { join } from 'node:path';

import fc from 'fast-check';
import { sql } from 'kysely';
import { describe, expect, it } from 'vitest';

import { CARD_WEBHOOK_SECRET, cardholder, purchaseOf } from '../../../test/card';
import { PAYEES, type User } from '../../../test/client';
import { useServer } from '../../../test/use-server';
import { MIGRATIONS_DIR } from '../../paths';
import { DAY_MS } from '../../platform/clock';

const server = await useServer({ CARD_WEBHOOK_SECRET });

const list = (user: User, query: Record<string, string>) =>
  user.get(`/v1/transactions?${new URLSearchParams(query)}`);

async function idsOf(user: User, query: Record<string, string>) {
  return (await list(user, query)).body.items.map(({ id }) => id);
}

describe('the list', async () => {
  const user = await server.signUp({ funds: { GBP: 500_000 } });
  const [deposit] = await idsOf(user, {});
  const zoe = await user.addPayee({ ...PAYEES.GBP, name: "Zoë O'Müller" });
  const ana = await user.addPayee(PAYEES.EUR);
  const rent = (await user.pay(zoe.id, 'GBP', 320_840, { reference: 'Rent 100%' })).body.id;
  const conversion = (await user.convert('GBP', 'JPY', 10_000)).body.id;
  const quote = await user.quote('GBP', 'EUR', 5000, { purpose: 'payment' });
  const euros = (await user.pay(ana.id, 'GBP', 5000, { quoteId: quote.id, reference: 'Café' })).body
    .id;
  const topUp = (await user.toCard('JPY', 700)).body.id;
  await user.put(`/v1/transactions/${conversion}/tags`, { tags: ['Málaga', '京都'] });
  await user.put(`/v1/transactions/${euros}/tags`, { tags: ['Málaga'] });

  it.each([
    [{}, [topUp, euros, conversion, rent, deposit]],
    [{ currency: '', tag: '', q: ' ', from: '' }, [topUp, euros, conversion, rent, deposit]],
    [{ currency: 'GBP' }, [euros, conversion, rent, deposit]],
    [{ currency: 'jpy', account: 'wallet' }, [topUp, conversion]],
    [{ currency: 'EUR' }, []],
    [{ account: 'card' }, [topUp]],
    [{ type: 'payment' }, [euros, rent]],
    [{ status: 'completed', tag: 'málaga' }, [conversion]],
    [{ tag: '#MÁLAGA' }, [euros, conversion]],
    [{ tag: 'málaga', currency: 'JPY', from: '2026-06-15' }, [conversion]],
    [{ tag: 'málaga', q: 'sousa' }, [euros]],
  ])('filters by %j', async (query, expected) => {
    expect(await idsOf(user, query)).toEqual(expected);
  });

  it.each([
    ['ZOE o’muller', [rent]],
    ['rent zoë', [rent]],
    ['rent sousa', []],
    ['CAFE', [euros]],
    ['malaga', [euros, conversion]],
    ['#京', [conversion]],
    ['3,208.40', [rent]],
    ['3 208,40', [rent]],
    ['£3,209.40', [rent]],
    ['3,208', [rent]],
    ['3208.00', []],
    ['€3208.40', []],
    ['58.5 eur', [euros]],
    ['sousa 58,50', [euros]],
    ['¥19,050', [conversion]],
    ['+£5,000.00', [deposit]],
    ['omuller 3208.40 GBP', [rent]],
    ['Deposit', [deposit]],
    ['pending payments', [euros, rent]],
    ['To card', [topUp]],
    ['From card', []],
    ['gbp to JPY', [conversion]],
    ['JPY to GBP', []],
    ['EUR', [euros]],
    ['KRW', []],
    [rent.slice(0, 8).toUpperCase(), [rent]],
    [rent, [rent]],
    ['%', [rent]],
    ['_', []],
    ['\\', []],
  ])('searches for %j', async (q, expected) => {
    expect(await idsOf(user, { q })).toEqual(expected);
  });

  it.each([{}, { tag: 'málaga' }, { q: 'a' }])('pages through %j', async (query) => {
    const seen = [];
    let cursor = '';
    do {
      const { body } = await list(user, { ...query, limit: '1', cursor });
      seen.push(...body.items.map(({ id }) => id));
      cursor = body.nextCursor;
    } while (cursor);
    expect(seen).toEqual(await idsOf(user, query));
  });

  it("finds nothing of another user's", async () => {
    const stranger = await server.signUp();
    for (const query of [{ tag: 'málaga' }, { q: 'malaga' }, { q: '58.50' }]) {
      expect(await idsOf(stranger, query)).toEqual([]);
    }
    expect((await list(stranger, { cursor: topUp })).body.field).toBe('cursor');
  });

  it.each([
    [{ from: '2026-07-01', to: '2026-06-30' }, 'from'],
    [{ order: 'recent', type: 'fee' }, 'order'],
    [{ to: '2026-02-30' }, 'to'],
    [{ tag: 'two words' }, 'tag'],
    [{ q: 'a b c d e f g h i' }, 'q'],
  ])('refuses %j', async (query, field) => {
    expect(await list(user, query)).toMatchObject({ status: 400, body: { field } });
  });

  it('answers any cursor, tag or search with a page or with the field at fault', async () => {
    const odd = fc.string({ unit: fc.constantFrom(...'0a-{}:%#., \'"\\€＼％\u0000\u0301') });
    const damagedId = fc
      .tuple(fc.nat(36), fc.nat(2), odd)
      .map(([at, cut, extra]) => euros.slice(0, at) + extra + euros.slice(at + cut));
    const value = fc.oneof(damagedId, fc.uuid(), odd, fc.string({ unit: 'binary' }));
    const field = fc.constantFrom('cursor', 'cursor', 'tag', 'q');
    await fc.assert(
      fc.asyncProperty(field, value, async (name, text) => {
        const { status, body } = await list(user, { [name]: text });
        expect(status === 200 || (status === 400 && body.field === name)).toBe(true);
      }),
      { seed: 26, numRuns: 300 },
    );
  });
});

it.each([
  ['O’Brien-Smith', "o'brien-smith", 'obriensmith'],
  ['Ħamrun Bakery', 'ħamrun bakery', 'hamrun'],
  ['山田 太郎', '山田 太郎', '山田太郎'],
  ['Þór・Ŋŧ', 'þor・ŋŧ', 'thornt'],
])('finds %s, also where the first release stored it as %j', async (name, released, q) => {
  const user = await server.signUp({ funds: { GBP: 1000 } });
  const { id } = (await user.pay((await user.addPayee({ ...PAYEES.GBP, name })).id, 'GBP', 1)).body;
  expect(await idsOf(user, { q })).toEqual([id]);

  await server.db.run(sql`UPDATE transactions SET search_text = ${released} WHERE id = ${id}`);
  await server.db.run(sql.raw(await readFile(join(MIGRATIONS_DIR, '065_search_text.sql'), 'utf8')));
  expect(await idsOf(user, { q })).toEqual([id]);
  expect(await idsOf(user, { q: name })).toEqual([id]);
});

it('finds what went wrong by the word on its row', async () => {
  const user = await cardholder(server, { GBP: 100 });
  const [declined, refund] = [
    await purchaseOf(server, user, 'GBP'),
    await purchaseOf(server, user, 'GBP'),
  ];
  await declined.send('authorization', 500);
  await refund.send('refund', 50);
  const deposit = (await user.deposit('GBP', 1000)).body.id;
  await user.ok('POST', `/v1/deposits/${deposit}/cancel`);

  expect(await idsOf(user, { q: 'failed' })).toEqual([deposit, declined.id]);
  expect(await idsOf(user, { q: 'declined hotel' })).toEqual([declined.id]);
  expect(await idsOf(user, { q: 'cancelled' })).toEqual([deposit]);
  expect(await idsOf(user, { q: 'refund' })).toEqual([refund.id]);
});

it("puts a hotel's final charge first among the recent, however much came after its hold", async () => {
  const user = await cardholder(server, { GBP: 50_000 });
  const stay = await purchaseOf(server, user, 'GBP');
  await stay.send('authorization', 12_000);
  await user.fund('GBP', 100);
  for (let count = 0; count < 11; count++) await user.toCard('GBP', 1);
  await server.advance(DAY_MS / 2);
  await stay.send('capture', 15_000);

  const others = await idsOf(user, { limit: '9' });
  expect(await idsOf(user, { order: 'recent', limit: '10' })).toEqual([stay.id, ...others]);
  const { recent } = await user.read('/v1/card/activity');
  expect(recent.map(({ id }) => id)).toEqual([stay.id, ...others]);
});

it('keeps its place when transactions arrive between pages', async () => {
  const user = await server.signUp({ funds: { GBP: 1000 } });
  await user.toCard('GBP', 1);
  const [, older] = await idsOf(user, {});
  const { nextCursor: cursor } = (await list(user, { limit: '1' })).body;
  await user.toCard('GBP', 2);
  expect(await idsOf(user, { cursor })).toEqual([older]);
});

it("ends a month at midnight in the account's time zone", async () => {
  const user = await server.signUp({ timeZone: 'Europe/Lisbon', funds: { GBP: 1000 } });
  await server.advance(Date.parse('2026-06-30T22:59:59.999Z') - server.clock.now().getTime());
  const june = (await user.toCard('GBP', 1)).body.id;
  await server.advance(1);
  const july = (await user.toCard('GBP', 2)).body.id;

  const card = { account: 'card' };
  expect(await idsOf(user, { ...card, from: '2026-06-01', to: '2026-06-30' })).toEqual([june]);
  expect(await idsOf(user, { ...card, from: '2026-07-01', to: '2026-07-31' })).toEqual([july]);
});
