import { randomUUID } from 'node:crypto';

import { addDays } from '@mca/core/contract/date-range';
import { withFeeInside } from '@mca/core/transactions';
import fc from 'fast-check';
import { sql } from 'kysely';
import { describe, expect, it } from 'vitest';

import { PAYEES } from '../../../test/client';
import { at, download, exportPath, JUNE, post } from '../../../test/statements';
import { useServer } from '../../../test/use-server';
import { revised, transfer } from '../../ledger';
import { DAY_MS, HOUR_MS } from '../../platform/clock';
import { openStatement } from './statement';
import { detailsOf, titleOf } from './wording';

const server = await useServer();
const inPounds = (minor: number) =>
  withFeeInside({ currency: 'GBP', amountMinor: BigInt(minor) }, 0n);

async function collect(statement) {
  const lines = [];
  for await (const line of statement.lines()) lines.push(line);
  return lines;
}

async function read(user, scope = {}) {
  const statement = await openStatement(server.context, user.id, {
    account: 'wallet',
    ...JUNE,
    ...scope,
  });
  const lines = await collect(statement);
  const words = lines.map((line) => [
    [titleOf(line), ...detailsOf(line)].join(' · '),
    Number(line.amountMinor),
  ]);
  return { ...statement, lines, words };
}

describe('a wallet', () => {
  it('puts the edge of a month in the right month', async () => {
    const user = await server.signUp({ timeZone: 'Europe/Lisbon' });
    await at(server, '2026-06-30T22:59:59.999Z', () => post(server, user.id, 100));
    await at(server, '2026-06-30T23:00:00Z', () => post(server, user.id, 200));

    expect(await read(user)).toMatchObject({
      openingMinor: 0n,
      lines: [{ day: '2026-06-30', amountMinor: 100n }],
      closingMinor: 100n,
    });
    expect(await read(user, { from: '2026-07-01', to: '2026-07-31' })).toMatchObject({
      openingMinor: 100n,
      lines: [{ day: '2026-07-01', amountMinor: 200n }],
      closingMinor: 300n,
    });
  });

  it('keeps the order of what happened at the same instant', async () => {
    const user = await server.signUp();
    for (const change of [60, -25, -10]) await post(server, user.id, change);
    await server.advance(1);
    await post(server, user.id, -5);

    expect((await read(user)).lines.map((line) => line.balanceMinor)).toEqual([60n, 35n, 25n, 20n]);
  });

  it('gives each fee a line and each exchange its rate, and shows money that came back', async () => {
    const user = await server.signUp({ funds: { GBP: 1000_00 } });
    await user.convert('GBP', 'EUR', 50_00);
    await user.pay((await user.addPayee(PAYEES.GBP)).id, 'GBP', 666_00);
    await server.settle();
    await user.toCard('GBP', 20_00);

    expect((await read(user)).words).toEqual([
      ['Deposit', 1000_50],
      ['Deposit fee', -50],
      ['Conversion · 58.50 EUR at 1 GBP = 1.17 EUR', -50_00],
      ['Sam Reed · Payment · Invoice 7', -666_00],
      ['Payment fee · Sam Reed · Invoice 7', -1_00],
      ['Sam Reed · Payment returned · Invoice 7', 666_00],
      ['Payment fee refunded · Sam Reed · Invoice 7', 1_00],
      ['To card', -20_00],
    ]);
    expect((await read(user, { currency: 'EUR' })).words).toEqual([
      ['Conversion · 50.00 GBP at 1 GBP = 1.17 EUR', 58_50],
    ]);
  });

  it('keeps its history once it is closed', async () => {
    const user = await server.signUp();
    for (const change of [500, -500]) await post(server, user.id, change);
    await server.context.ledger.move({
      initiator: 'bank',
      userId: user.id,
      decide: ({ accounts }) => ({
        accounts: accounts.map((one) => ({ ...one, state: 'closed' })),
      }),
    });

    expect((await user.read('/v1/statements/accounts')).items).toEqual([
      { account: 'wallet', currency: 'GBP', closed: true },
    ]);
    expect((await read(user)).lines).toHaveLength(2);
  });

  it('is read across pages, and without what is posted meanwhile', async () => {
    const user = await server.signUp();
    await server.context.ledger.create({
      initiator: 'bank',
      userId: user.id,
      id: randomUUID(),
      request: [],
      decide: () => ({
        facts: { type: 'deposit', status: 'completed', ...inPounds(2001) },
        transfers: Array(2001).fill(transfer('trust', 'wallet', 'GBP', 1n)),
      }),
    });
    const statement = await openStatement(server.context, user.id, { account: 'wallet', ...JUNE });
    await post(server, user.id, 7);

    const balances = (await collect(statement)).map((line) => Number(line.balanceMinor));
    expect(balances).toEqual(Array.from({ length: 2001 }, (_, index) => index + 1));
    expect(statement.closingMinor).toBe(2001n);
  });
});

describe('the card', () => {
  const YEN = { account: 'card', currency: 'JPY' };
  const sale = (user, kind, amountMinor, merchant) =>
    user.ok('POST', `/v1/sandbox/card-${kind}`, {
      id: randomUUID(),
      currency: 'JPY',
      amountMinor,
      merchant,
    });

  it('explains a hold, then shows the purchase once, for what was captured', async () => {
    const user = await server.signUp({ funds: { JPY: 70_000 } });
    await user.toCard('JPY', 70_000);
    const hold = await sale(user, 'holds', '60000', 'さくら旅館');
    expect(await read(user, YEN)).toMatchObject({
      words: [['From wallet', 70_000]],
      closingMinor: 70_000n,
      heldMinor: 60_000n,
    });
    expect(await download(user, 'html', YEN)).toMatch(
      /¥60,000 was on hold.*leaving ¥10,000 to spend/,
    );

    await user.ok('POST', `/v1/sandbox/card-holds/${hold.id}/capture`, { amountMinor: '48500' });
    await sale(user, 'refunds', '500', 'さくら旅館');
    expect(await read(user, YEN)).toMatchObject({
      words: [
        ['From wallet', 70_000],
        ['さくら旅館 · Card purchase', -48_500],
        ['さくら旅館 · Card refund', 500],
      ],
      closingMinor: BigInt((await user.cardBalances()).JPY),
      heldMinor: 0n,
    });
  });

  it('says which part of a purchase each currency paid', async () => {
    const user = await server.signUp({ funds: { GBP: 100_00, JPY: 1000 } });
    await user.toCard('GBP', 100_00);
    await user.toCard('JPY', 1000);
    await sale(user, 'spends', '2905', 'Noodle bar');
    await sale(user, 'spends', '381', 'Kiosk');

    expect((await read(user, YEN)).words.slice(1)).toEqual([
      ['Noodle bar · Card purchase · Part of 2905 JPY, the rest paid in GBP', -1000],
    ]);
    expect((await read(user, { account: 'card' })).words.slice(1)).toEqual([
      ['Noodle bar · Card purchase · Part of 2905 JPY at 1 GBP = 190.5 JPY', -10_00],
      ['Kiosk · Card purchase · 381 JPY at 1 GBP = 190.5 JPY', -2_00],
    ]);
  });
});

describe('any history, in any time zone', () => {
  // Clocks change in these weeks: at midnight in Santiago, Havana and the Azores.
  const FIRST_DAYS = [
    '2025-03-07',
    '2025-03-28',
    '2025-04-04',
    '2025-09-05',
    '2025-10-24',
    '2025-10-31',
  ];
  const ODD_ZONES = [
    'America/Santiago',
    'America/Havana',
    'Atlantic/Azores',
    'Australia/Lord_Howe',
  ];
  const histories = fc.record({
    timeZone: fc.oneof(
      fc.constantFrom(...ODD_ZONES),
      fc.constantFrom(...Intl.supportedValuesOf('timeZone')),
    ),
    firstDay: fc.constantFrom(...FIRST_DAYS),
    periodDays: fc.array(fc.integer({ min: 1, max: 2 }), { minLength: 3, maxLength: 4 }),
    events: fc.array(
      fc.record({
        // On the hour or just before it, where days end; many share an instant.
        offsetMs: fc
          .tuple(
            fc.nat(4),
            fc.oneof(fc.constantFrom(0, 1, 3, 4, 5, 13), fc.nat(23)),
            fc.constantFrom(0, -1),
          )
          .map(([days, hours, ms]) => days * DAY_MS + hours * HOUR_MS + ms),
        kind: fc.constantFrom('in', 'out', 'load', 'hold', 'capture'),
        amount: fc.integer({ min: 1, max: 9999 }),
      }),
      { maxLength: 20, size: 'max' },
    ),
  });

  /** Plays the events, and keeps its own list of what each statement should show. */
  async function play(userId, firstDay, events) {
    const { ledger } = server.context;
    const expected = { wallet: [], card: [] };
    const holds = [];
    const move = (type, status, from, to, amount) =>
      ledger.create({
        initiator: 'bank',
        userId,
        id: randomUUID(),
        request: [],
        decide: () => ({
          facts: { type, status, merchant: {}, paidFrom: [], ...inPounds(amount) },
          transfers: [transfer(from, to, 'GBP', BigInt(amount))],
        }),
      });
    const acts = {
      in: (amount) => post(server, userId, amount).then(() => ({ wallet: [amount] })),
      out: (amount) =>
        post(server, userId, -amount, { feeMinor: 9n }).then(() => ({ wallet: [-amount, -9] })),
      load: (amount) =>
        move('card_in', 'completed', 'wallet', 'card', amount).then(() => ({
          wallet: [-amount],
          card: [amount],
        })),
      hold: async (amount) =>
        void holds.push(await move('card_spend', 'pending', 'card', 'card_hold', amount)),
      async capture() {
        const hold = holds.pop();
        if (!hold) return undefined;
        const transfers = [transfer('card_hold', 'trust', 'GBP', hold.amountMinor)];
        await ledger.revise({
          initiator: 'bank',
          userId,
          id: hold.id,
          type: 'card_spend',
          decide: (books, _found, held) => ({
            transaction: revised(books, held, { status: 'completed' }),
            transfers,
          }),
        });
        return { card: [-Number(hold.amountMinor)] };
      },
    };
    const funding = [
      { kind: 'in', amount: 900_000, offsetMs: -9 * DAY_MS },
      { kind: 'load', amount: 400_000, offsetMs: -9 * DAY_MS },
    ];
    for (const { kind, amount, offsetMs } of [...funding, ...events].sort(
      (a, b) => a.offsetMs - b.offsetMs,
    )) {
      const instant = Date.parse(firstDay) + offsetMs;
      const changes = await at(server, instant, () => acts[kind](amount));
      for (const [account, amounts] of Object.entries(changes ?? {})) {
        expected[account].push(...amounts.map((change) => ({ instant, change })));
      }
    }
    return expected;
  }

  it('adds up, and joins the next statement with nothing missing or repeated', async () => {
    const property = fc.asyncProperty(
      histories,
      async ({ timeZone, firstDay, periodDays, events }) => {
        const user = await server.signUp();
        await server.db.run(sql`UPDATE users SET time_zone = ${timeZone} WHERE id = ${user.id}`);
        const expected = await play(user.id, firstDay, events);
        const localDay = new Intl.DateTimeFormat('sv-SE', { timeZone });

        for (const account of ['wallet', 'card']) {
          const whole = await read(user, { account, from: '2025-01-01', to: '2025-12-31' });
          const joined = [];
          let [from, to, balanceMinor] = ['2025-01-01', firstDay, 0n];
          for (const days of [...periodDays.slice(1), 30, 0]) {
            const statement = await read(user, { account, from, to });
            const { openingMinor, lines, closingMinor } = statement;
            expect(openingMinor).toBe(balanceMinor);
            balanceMinor = lines.reduce((sum, line) => sum + line.amountMinor, openingMinor);
            expect(closingMinor).toBe(balanceMinor);
            const { inMinor, outMinor, feesMinor } = await statement.totals();
            expect(openingMinor + inMinor + outMinor + feesMinor).toBe(closingMinor);
            expect(lines.filter(({ day }) => day < from || day > to)).toEqual([]);
            joined.push(...lines);
            [from, to] = [addDays(to, 1), addDays(to, days)];
          }
          expect(joined).toEqual(whole.lines);
          expect(new Set(joined.map((line) => line.id)).size).toBe(joined.length);

          const shown = joined.map(({ day, amountMinor }) => `${day} ${amountMinor}`);
          const posted = expected[account].map(
            ({ instant, change }) => `${localDay.format(instant)} ${change}`,
          );
          // The card's two accounts have no order between them within one millisecond.
          if (account === 'card') expect(shown.sort()).toEqual(posted.sort());
          else expect(shown).toEqual(posted);
        }
      },
    );
    await fc.assert(property, { seed: 26, numRuns: 25 });
  });
});

describe('a request', () => {
  it.each([
    [{ from: '2026-07-01' }, 400, 'The first day must not be after the last'],
    [{ to: '2026-06-31' }, 400, 'Enter a date such as 2026-06-30'],
    [{ format: 'xlsx' }, 400, 'Choose a format: html, csv, csv_plain, ofx, camt053, hledger'],
    [{ account: 'card_hold' }, 400, 'Choose wallet or card'],
    [{ currency: 'THB' }, 404, "We can't find that THB wallet"],
  ])('with %j is refused, and not listed', async (query, status, detail) => {
    const user = await server.signUp({ funds: { GBP: 100 } });
    const reply = await user.get(exportPath({ format: 'csv', ...query }));
    expect(reply.body).toMatchObject({ status, detail });
    expect((await user.read('/v1/statements')).items).toEqual([]);
  });

  it('gives a named file, whatever the case of the query', async () => {
    const user = await server.signUp();
    const { headers, text } = await user.get(
      exportPath({ format: 'CSV', currency: 'gbp', account: 'Card' }),
    );
    expect(headers.get('content-type')).toBe('text/csv; charset=utf-8');
    expect(headers.get('content-disposition')).toContain(
      'statement-GBP-card-2026-06-01-to-2026-06-30.csv',
    );
    expect(text).toBe('Date,Description,Amount\r\n');
  });

  it('is listed once, newest first, among the last 50, and to its owner alone', async () => {
    const [user, stranger] = [await server.signUp({ funds: { GBP: 100 } }), await server.signUp()];
    for (const days of [...Array(52).keys(), 30]) {
      await server.advance(1);
      await download(user, 'csv', { to: addDays(JUNE.from, days) });
    }

    const { items } = await user.read('/v1/statements');
    expect(items).toHaveLength(50);
    expect(items.slice(0, 2)).toMatchObject([
      { ...JUNE, to: '2026-07-01', account: 'wallet', format: 'csv' },
      { to: '2026-07-22' },
    ]);
    expect((await stranger.read('/v1/statements')).items).toEqual([]);
    expect((await stranger.read('/v1/statements/accounts')).items).toEqual([]);
  });
});
