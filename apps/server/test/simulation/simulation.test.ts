import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { runSimulation } from './simulation';

const postgresUrl = process.env.TEST_POSTGRES_URL;
const simulate = (operations, options = {}) =>
  runSimulation({ seed: 1, operations, postgresUrl, ...options });

it('agrees with the model through every operation and disturbance', async () => {
  const { tally } = await simulate(2000);
  const expected = [
    ...[
      'deposit completed',
      'deposit withdrawn',
      'payment completed',
      'convert ok',
      'closeWallet ok',
    ],
    ...['authorise ok', 'authorise declined', 'increase ok', 'capture ok', 'release ok'],
    ...['authorise partial', 'restate ok', 'overrule ok', 'checkCard ok', 'refund reversed'],
    ...['refund ok', 'hold expired', 'replaceCard ok', 'transferCardMoney ok'],
    ...['repeatOld ok', 'repeatOld id_reused', 'repeatOld id_retired'],
    ...['payCustomer ok', 'payCustomer suspended', 'payCustomer unchanged completed'],
    ...['payCustomer deleted failed', 'payCustomer full failed', 'payRequest paid'],
    ...['schedule paid', 'schedule missed', 'order filled'],
    ...['clock back', 'providers down', 'providers mute', 'rates stale', 'server restarted'],
  ];
  expect(expected.filter((outcome) => !tally[outcome])).toEqual([]);
});

it('replays a seed exactly', async () => {
  const first = await simulate(150, { seed: 2 });
  expect(await simulate(150, { seed: 2 })).toEqual(first);
  expect((await simulate(150, { seed: 3 })).digest).not.toBe(first.digest);
});

function beforeWriting(table: string, statement: string) {
  return async ({ db }) => {
    await db.run(
      sql.raw(`CREATE OR REPLACE FUNCTION fault() RETURNS trigger LANGUAGE plpgsql
        AS $$ BEGIN ${statement}; RETURN NEW; END $$`),
    );
    await db.run(
      sql.raw(`CREATE OR REPLACE TRIGGER fault BEFORE INSERT OR UPDATE ON ${table}
        FOR EACH ROW EXECUTE FUNCTION fault()`),
    );
  };
}

/** Loses the task of each payment that meets the condition. */
function dropsTaskOf(condition: string) {
  const isOfThatKind = `NEW.payload->>'id' IN (SELECT id::text FROM transactions WHERE ${condition})`;
  return beforeWriting(
    'tasks',
    `IF NEW.name = 'settle_payment' AND ${isOfThatKind} THEN RETURN NULL; END IF`,
  );
}

function forgetIds({ ledger }) {
  const { create } = ledger;
  const seen = new Set();
  ledger.create = async (movement) => {
    const made = await create(seen.has(movement.id) ? { ...movement, id: randomUUID() } : movement);
    seen.add(movement.id);
    return { ...made, id: movement.id };
  };
}

it.each([
  ['a repeat that is carried out again', /model: /, forgetIds],
  [
    'a conversion that gives a penny too many',
    /counterAmountMinor|Wallets/,
    beforeWriting('quotes', 'NEW.received_minor = NEW.received_minor + 1'),
  ],
  ['a quote that can be used twice', /quote_used/, beforeWriting('quotes', 'NEW.used = false')],
  [
    'a wrong running balance on a statement',
    /Every entry follows on from the one before it/,
    beforeWriting('entries', 'NEW.balance_after_minor = NEW.balance_after_minor + 1'),
  ],
  [
    'a payment that the bank is never given',
    /Orders never finished/,
    dropsTaskOf('country IS NOT NULL'),
  ],
  [
    'a scheduled payment that never reaches its customer',
    /Wallets/,
    dropsTaskOf('country IS NULL'),
  ],
  [
    "a request that doesn't count its payments",
    /request_closed/,
    beforeWriting('money_requests', 'NEW.paid_minor = 0'),
  ],
  [
    'a schedule that misses a day and says nothing',
    /Misses told/,
    beforeWriting('notifications', "IF NEW.kind = 'schedule_missed' THEN RETURN NULL; END IF"),
  ],
  [
    'a card purchase that the bank never books',
    /The bank holds/,
    ({ cardProcessor }) => (cardProcessor.settle = () => Promise.resolve()),
  ],
])('catches %s', async (_fault, complaint, tamper) => {
  await expect(simulate(300, { tamper })).rejects.toThrow(complaint);
});
