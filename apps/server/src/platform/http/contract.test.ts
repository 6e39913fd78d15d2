import { randomUUID } from 'node:crypto';

import { contract } from '@mca/core/contract';
import type { Endpoints } from '@mca/core/contract/endpoint';
import { createSigner } from 'fast-jwt';
import { sql } from 'kysely';
import { describe, expect, it } from 'vitest';

import { call, PASSWORD, PAYEES, signIn } from '../../../test/client';
import { useServer } from '../../../test/use-server';

const server = await useServer();
const endpoints = Object.entries(contract as Endpoints).map(([id, endpoint]) => ({
  id,
  ...endpoint,
}));
const privateEndpoints = endpoints.filter((endpoint) => !endpoint.public);
const pathTo = (path: string, id: string) => path.replace(/\{\w+\}/g, id);

describe('a private route', async () => {
  const user = await server.signUp();
  const [header, payload] = user.tokens.accessToken.split('.');
  const claims = JSON.parse(Buffer.from(payload, 'base64url').toString());
  const signedOut = await signIn(server.url, user.email);
  await call(server.url, 'POST', '/v1/auth/sign-out', undefined, signedOut.accessToken);
  const badTokens = [
    undefined,
    'nonsense',
    `${header}.${payload}.`,
    createSigner({ algorithm: 'none' })(claims),
    createSigner({ key: 'another key' })(claims),
    createSigner({ key: server.context.signingKey })({ ...claims, exp: 1 }),
    createSigner({ key: server.context.signingKey })({ ...claims, sub: randomUUID() }),
    signedOut.accessToken,
    user.tokens.refreshToken,
  ];

  it.each(privateEndpoints)('needs a good token: $method $path', async ({ method, path }) => {
    for (const token of badTokens) {
      const { status, body } = await call(
        server.url,
        method,
        pathTo(path, randomUUID()),
        undefined,
        token,
      );
      expect([status, body.code]).toEqual([401, 'unauthenticated']);
    }
  });
});

describe("another user's rows", async () => {
  const owner = await server.signUp({ name: 'Olive Owner', funds: { GBP: 731_900 } });
  const payee = await owner.addPayee(PAYEES.GBP);
  const quote = await owner.quote('GBP', 'EUR', 100);
  const payment = (await owner.pay(payee.id, 'GBP', 100, { reference: 'Private matter' })).body;
  const deposit = (await owner.deposit('EUR', 1000)).body;
  const ids = [owner.id, payee.id, quote.id, payment.id, payment.walletId, deposit.id];
  const secrets = [...ids, owner.email, 'Olive', 'Sam Reed', '01234567', 'Private matter', '7319'];
  const stranger = await server.signUp({ funds: { GBP: 1000 } });

  /** Enough to get past validation on the routes that need a query or a body. */
  const inputs = {
    getDepositMethod: { query: '?currency=GBP' },
    signOutDevice: { body: { password: PASSWORD } },
    simulateHoldIncrease: { body: { id: randomUUID(), amountMinor: '1' } },
    simulateHoldDecrease: { body: { id: randomUUID(), amountMinor: '1' } },
    simulateDisputeOutcome: { body: { outcome: 'won' } },
    disputePurchase: { body: { reason: 'other', explanation: 'Not mine' } },
    simulateHoldCapture: { body: { amountMinor: '1' } },
    updateSchedule: {
      body: {
        payeeId: randomUUID(),
        currency: 'GBP',
        amountMinor: '1',
        repeat: 'once',
        startsOn: '2026-07-01',
        confirmation: { password: PASSWORD },
      },
    },
    skipScheduleDay: { body: { day: '2026-07-01' } },
    updatePayee: { body: PAYEES.EUR },
    setTransactionTags: { body: { tags: ['#mine'] } },
    addTransactionTag: { body: { tag: 'mine' } },
    removeTransactionTag: { query: '?tag=mine' },
    setTransactionNote: { body: { note: 'Mine' } },
    setTransactionCategory: { body: { category: 'health' } },
    addReceipt: { body: { content: 'AAAA' } },
    previewShare: { body: {} },
    shareTransaction: { body: { email: 'friend@example.test' } },
    previewSplit: { query: '?tag=mine' },
    getTrip: { query: '?tag=mine' },
    listTripSpending: { query: '?tag=mine' },
    updateTrip: { body: { name: 'Mine', countries: ['JP'], from: '2026-07-01', to: '2026-07-02' } },
    exportStatement: { query: '?currency=GBP&from=2026-01-01&to=2026-12-31&format=hledger' },
    getStatementBalances: { query: '?currency=GBP&from=2026-01-01&to=2026-12-31' },
    exportYear: { query: '?from=2026-01-01&to=2026-12-31' },
    exportExpenses: { query: '?tag=mine&format=csv' },
  };

  const ownersView = () =>
    Promise.all(
      ['transactions', 'payees', 'wallets', 'card'].map((list) => owner.read(`/v1/${list}`)),
    );

  it.each(privateEndpoints.filter(({ method, params }) => method === 'GET' && !params))(
    'are not in $path',
    async ({ id, path }) => {
      const { status, text } = await stranger.get(path + (inputs[id]?.query ?? ''));
      expect(status).toBe(200);
      expect(secrets.filter((secret) => text.includes(secret))).toEqual([]);
    },
  );

  it.each(privateEndpoints.filter(({ path }) => path.includes('{id}')))(
    'look like rows that do not exist to $method $path',
    async ({ id, method, path }) => {
      const { query = '', body } = inputs[id] ?? {};
      const before = await ownersView();
      const answerTo = async (rowId: string) => {
        const { status, text } = await stranger.send(method, pathTo(path, rowId) + query, body);
        return { status, text };
      };
      const forNoRow = await answerTo(randomUUID());
      expect(forNoRow.status).not.toBe(400);
      for (const rowId of ids) expect(await answerTo(rowId)).toEqual(forNoRow);
      expect(await ownersView()).toEqual(before);
    },
  );

  it('cannot be named in a request body or a cursor', async () => {
    const conversion = await stranger.post('/v1/conversions', {
      id: randomUUID(),
      quoteId: quote.id,
    });
    expect(conversion.status).toBe(404);
    expect((await stranger.pay(payee.id, 'GBP', 100)).status).toBe(404);
    expect((await stranger.get(`/v1/transactions?cursor=${deposit.id}`)).text).not.toContain(
      payment.id,
    );
  });
});

describe('bad input', async () => {
  const user = await server.signUp({ funds: { GBP: 1000 } });
  const rowCounts = () =>
    server.db.row(sql`
      SELECT (SELECT count(*) FROM transactions) AS transactions, (SELECT count(*) FROM users) AS users,
        (SELECT count(*) FROM entries) AS entries, (SELECT count(*) FROM payees) AS payees`);

  it.each(endpoints.filter(({ body }) => body))(
    'gets a 4xx from $method $path',
    async (endpoint) => {
      const before = await rowCounts();
      for (const [body, type, statuses] of [
        ['{"id": ', 'application/json', [400]],
        ['', 'application/json', [400]],
        ['null', 'application/json', [400]],
        ['[]', 'application/json', [400]],
        ['{"unheardOf": 1}', 'application/json', [400, 401]],
        ['{"__proto__": {"admin": true}}', 'application/json', [400]],
        [
          JSON.stringify({ padding: 'x'.repeat(endpoint.maxBodyBytes ?? 70_000) }),
          'application/json',
          [413],
        ],
        ['a=1', 'application/x-www-form-urlencoded', [400, 415]],
      ]) {
        const response = await fetch(server.url + pathTo(endpoint.path, randomUUID()), {
          method: endpoint.method,
          headers: { 'content-type': type, authorization: `Bearer ${user.tokens.accessToken}` },
          body,
        });
        // A signed route checks the signature before it parses anything.
        expect(endpoint.signed ? [401, 413, 415] : statuses).toContain(response.status);
        expect(await response.json()).toMatchObject({
          code: expect.any(String),
          detail: expect.any(String),
        });
      }
      expect(await rowCounts()).toEqual(before);
    },
  );

  it.each([100, '1.5', '-1', '1e3', '', ' ', '0x10', '٣', '9'.repeat(30), null, '0', '100000001'])(
    'refuses the amount %j',
    async (amountMinor) => {
      for (const move of [user.deposit, user.toCard]) {
        expect([400, 422]).toContain((await move('GBP', 0, { amountMinor })).status);
      }
      expect(await user.wallets()).toEqual({ GBP: 1000 });
    },
  );

  it.each(['a\u0000b', 'a\ud800b', 'x'.repeat(141), '   '])('refuses the name %j', async (name) => {
    const registration = {
      email: 'n@example.test',
      password: PASSWORD,
      baseCurrency: 'GBP',
      timeZone: 'UTC',
    };
    const { status, body } = await call(server.url, 'POST', '/v1/auth/register', {
      ...registration,
      name,
    });
    expect([status, body.field]).toEqual([400, 'name']);
  });

  it.each([
    '/v1/transactions/7',
    '/v1/transactions/%zz',
    '/v1/transactions?limit=0',
    '/v1/nothing',
  ])('answers %s with a problem', async (path) => {
    const { status, headers } = await user.get(path);
    expect([400, 404]).toContain(status);
    expect(headers.get('content-type')).toContain('application/problem+json');
  });
});

it('publishes the contract as OpenAPI', async () => {
  const { paths } = JSON.parse((await call(server.url, 'GET', '/openapi.json')).text);
  for (const { id, method, path } of endpoints) {
    expect(paths[path][method.toLowerCase()].operationId).toBe(id);
  }
});
