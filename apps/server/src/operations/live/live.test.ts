import { randomUUID } from 'node:crypto';

import { contract } from '@mca/core/contract';
import type { Endpoints } from '@mca/core/contract/endpoint';
import { sql } from 'kysely';
import { afterAll, describe, expect, it, onTestFinished } from 'vitest';

import { call, PAYEES, type User } from '../../../test/client';
import { enrolAndKeepCodes } from '../../../test/factors';
import { admit, startLiveServices } from '../../../test/live';
import { operatorOf } from '../../../test/operator';
import { startServer } from '../../../test/server';
import { runOps } from '../../../test/server-process';
import { useServer } from '../../../test/use-server';
import { DAY_MS } from '../../platform/clock';

const services = await startLiveServices({ now: () => server.clock.now() });
afterAll(() => services.close());
const server = await useServer(services.settings);
const sandbox = await useServer();
const { ops, statement } = operatorOf(server);
const DATABASE_URL = server.config.DATABASE_URL;

async function verifyEmail({ email }: User) {
  await server.advance();
  const letter = services.smtp.received.find(({ recipients }) => recipients.includes(email));
  const [, token] = /https:\/\/accounts.example.test\/verify-email#([\w-]+)/.exec(letter.text);
  await call(server.url, 'POST', contract.verifyEmail.path, { token });
}

/** A verified user who has paid in 100,000.00 of the currency. */
async function customer(currency: string) {
  const user = await server.signUp();
  await admit(server, user);
  await enrolAndKeepCodes(server, user);
  const { bankTransfer } = await user.read(`/v1/deposit-method?currency=${currency}`);
  await user.deposit(currency, 10_000_000);
  await statement(currency, { amount: '100000.00', text: bankTransfer.reference });
  return user;
}

it('has no sandbox routes, and no card without a processor', async () => {
  const user = await server.signUp();
  const routes = Object.values(contract as Endpoints).filter(({ path }) => /sandbox/.test(path));
  expect(routes).not.toEqual([]);
  for (const { method, path } of routes) {
    expect((await user.send(method, path.replace(/\{\w+\}/g, user.id))).status).toBe(404);
  }
  expect(await user.read('/v1/service')).toEqual({
    mode: 'live',
    brand: { name: 'Multi Currency Account', supportEmail: 'accounts@example.test' },
    cardAvailable: false,
    simulatedRates: false,
    bankCurrencies: ['GBP', 'EUR', 'HUF', 'JPY', 'USD'],
  });
});

it('moves no money until the email and the identity are verified, and there is an address', async () => {
  const user = await server.signUp();
  expect((await user.deposit('GBP', 1000)).body.code).toBe('email_unverified');
  await verifyEmail(user);
  expect((await user.deposit('GBP', 1000)).body.code).toBe('identity_unverified');
  await ops('verify-identity', user.email, '--born', '1990-03-14');
  expect((await user.deposit('GBP', 1000)).body.code).toBe('address_missing');
  await user.ok('PUT', '/v1/profile/address', {
    line: '1 Mill Lane',
    town: 'Leeds',
    country: 'GB',
  });
  expect((await user.deposit('GBP', 1000)).status).toBe(200);
});

it('converts only into a currency that has a trust account, or into leva', async () => {
  const user = await customer('EUR');
  const asked = { from: 'EUR', to: 'THB', amountMinor: '1000' };
  expect((await user.post('/v1/quotes', asked)).body).toMatchObject({
    code: 'currency_unavailable',
    detail: "THB can't be held on this service yet",
  });
  expect((await user.convert('EUR', 'BGN', 1000)).status).toBe(200);
});

describe('a database', () => {
  it("refuses a server of the other mode, and can't be talked round", async () => {
    await expect(startServer({ DATABASE_URL })).rejects.toThrow('This is a live database');
    await expect(
      startServer({ ...services.settings, DATABASE_URL: sandbox.config.DATABASE_URL }),
    ).rejects.toThrow('This is a sandbox database, and MODE is live');
    await expect(sandbox.db.run(sql`UPDATE database_mode SET mode = 'live'`)).rejects.toThrow(
      'append-only',
    );
  });

  it('refuses an operator command of the other mode', async () => {
    expect(await runOps(['audit'], { DATABASE_URL })).toMatchObject({
      exitCode: 1,
      stdout: expect.stringContaining('Set MODE=live'),
    });
  });
});

describe('the daily exchange cap', () => {
  it('covers conversions and payments across currencies, and starts again each day', async () => {
    const user = await customer('GBP');
    const abroad = await user.addPayee(PAYEES.EUR);
    const payAbroad = async (amountMinor: number) => {
      const quote = await user.quote('GBP', 'EUR', amountMinor, { purpose: 'payment' });
      return user.pay(abroad.id, 'GBP', amountMinor, { quoteId: quote.id });
    };
    const first = { id: randomUUID(), quoteId: (await user.quote('GBP', 'EUR', 2_000_000)).id };
    await user.ok('POST', '/v1/conversions', first);

    expect((await payAbroad(500_001)).body).toMatchObject({
      code: 'exchange_cap',
      detail: 'You can exchange up to £25,000.00 a day, and have £5,000.00 left until midnight UTC',
    });
    expect((await payAbroad(500_000)).status).toBe(200);
    expect((await user.convert('EUR', 'GBP', 2)).body.code).toBe('exchange_cap');
    expect((await user.post('/v1/conversions', first)).status).toBe(200);
    expect((await user.pay(abroad.id, 'EUR', 1000)).status).toBe(200);

    await server.advance(DAY_MS);
    expect((await user.convert('GBP', 'EUR', 2_500_000)).status).toBe(200);
  });

  it('values other currencies in pounds', async () => {
    const user = await customer('EUR');
    expect((await user.convert('EUR', 'JPY', 3_125_001)).body.code).toBe('exchange_cap');
    expect((await user.convert('EUR', 'JPY', 3_125_000)).status).toBe(200);
  });

  it('holds when exchanges race on two servers', async () => {
    const second = await startServer({ ...services.settings, DATABASE_URL }, server.clock.now());
    onTestFinished(() => second.close());
    const user = await customer('GBP');
    const quotes = await Promise.all(
      Array.from({ length: 12 }, () => user.quote('GBP', 'EUR', 600_000)),
    );
    const replies = await Promise.all(
      quotes.map(({ id }, index) => {
        const { url } = index % 2 ? server : second;
        return call(url, 'POST', '/v1/conversions', { id, quoteId: id }, user.tokens.accessToken);
      }),
    );
    expect(replies.filter(({ status }) => status === 200)).toHaveLength(4);
    expect(replies.filter(({ body }) => body.code === 'exchange_cap')).toHaveLength(8);
  });

  it('is changed by the operator, on the record', async () => {
    const user = await customer('GBP');
    await ops('set-exchange-cap', '30,000.00');
    expect((await ops('exchange-cap')).capMinor).toBe('3000000');
    expect((await user.convert('GBP', 'EUR', 3_000_000)).status).toBe(200);
    expect((await ops('audit-log', '--action', 'set-exchange-cap')).records).toMatchObject([
      { reason: 'Test', details: { before: { cap_minor: 2_500_000 } } },
    ]);
  });

  it('neither binds the sandbox nor adds a read to it', async () => {
    const user = await sandbox.signUp({ funds: { GBP: 5_000_000 } });
    await sandbox.db.run(sql`ALTER TABLE exchange_totals RENAME TO out_of_reach`);
    onTestFinished(() => sandbox.db.run(sql`ALTER TABLE out_of_reach RENAME TO exchange_totals`));
    expect((await user.convert('GBP', 'EUR', 5_000_000)).status).toBe(200);
  });
});
