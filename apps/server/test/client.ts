import { hash, randomBytes, randomUUID } from 'node:crypto';

import { contract } from '@mca/core/contract';
import type { Endpoints } from '@mca/core/contract/endpoint';
import { problem } from '@mca/core/contract/fields';

export const PASSWORD = 'tram lantern otter 42';

export const PAYEES = {
  EUR: {
    name: 'Ana Sousa',
    country: 'PT',
    currency: 'EUR',
    accountNumber: 'PT50099900001234567890197',
  },
  GBP: {
    name: 'Sam Reed',
    country: 'GB',
    currency: 'GBP',
    accountNumber: '01234567',
    bankCode: '200000',
  },
  JPY: {
    name: 'さくら旅館',
    country: 'JP',
    currency: 'JPY',
    accountNumber: '1234567',
    bankCode: '0001001',
  },
};

const FUND_WITHIN_MS = 20_000;

const routes = Object.values(contract as Endpoints).map((endpoint) => ({
  endpoint,
  pattern: new RegExp(`^${endpoint.path.replace(/\{\w+\}/g, '[^/?]+')}(\\?|$)`),
}));

/** Calls the API, and throws if the reply isn't what the contract says. */
export async function call(
  url: string,
  method: string,
  path: string,
  body?: unknown,
  token?: string,
) {
  const response = await fetch(url + path, {
    method,
    headers: {
      ...(body !== undefined && { 'content-type': 'application/json' }),
      ...(token && { authorization: `Bearer ${token}` }),
    },
    body: JSON.stringify(body),
  });
  const text = await response.text();
  const route = routes.find(
    ({ endpoint, pattern }) => endpoint.method === method && pattern.test(path),
  );
  const schema = response.ok ? route?.endpoint.reply : problem;
  const json = schema && JSON.parse(text);
  const error = schema?.validate(json).error;
  if (error) throw new Error(`${method} ${path} broke the contract (${error.message}): ${text}`);
  return { status: response.status, headers: response.headers, body: json, text };
}

function bodyIfOk({ status, text, body }: Awaited<ReturnType<typeof call>>) {
  if (status >= 300) throw new Error(`Refused with ${status}: ${text}`);
  return body;
}

/** Recovery codes by email. For these users, the client passes the second factor when asked. */
export const keptCodes = new Map<string, string[]>();

export async function signIn(url: string, email: string, password = PASSWORD) {
  const codeVerifier = randomBytes(32).toString('base64url');
  const codeChallenge = hash('sha256', codeVerifier, 'base64url');
  const secondFactor = keptCodes.has(email) ? { code: keptCodes.get(email)?.pop() } : undefined;
  const { code } = bodyIfOk(
    await call(url, 'POST', '/v1/auth/authorize', { email, password, codeChallenge, secondFactor }),
  );
  const grant = { grantType: 'authorization_code', code, codeVerifier };
  return bodyIfOk(await call(url, 'POST', '/v1/auth/token', grant));
}

export interface SignUpOptions {
  email?: string;
  name?: string;
  baseCurrency?: string;
  timeZone?: string;
  /** Balances to start with, in minor units and after the deposit fee. */
  funds?: Record<string, number>;
}

interface Host {
  url: string;
  /** Resolves once pending deposits have had their answer. Without it, they are polled. */
  settle?: () => Promise<void>;
}

export type User = Awaited<ReturnType<typeof signUp>>;

export async function signUp(host: Host, { funds = {}, ...details }: SignUpOptions = {}) {
  const registration = {
    email: `${randomUUID()}@example.test`,
    password: PASSWORD,
    name: 'Robin Vale',
    baseCurrency: 'GBP',
    timeZone: 'Europe/London',
    ...details,
  };
  bodyIfOk(await call(host.url, 'POST', '/v1/auth/register', registration));
  const user = actAs(host, registration.email, await signIn(host.url, registration.email));
  for (const [currency, amountMinor] of Object.entries(funds))
    await user.fund(currency, amountMinor);
  return { ...user, id: (await user.read('/v1/profile')).id as string };
}

/** `get`, `post` and the like return the whole reply; `read` and `ok` return a success's body. */
export function actAs(
  host: Host,
  email: string,
  tokens: { accessToken: string; refreshToken: string },
) {
  async function send(method: string, path: string, body?: unknown): ReturnType<typeof call> {
    const reply = await call(host.url, method, path, body, tokens.accessToken);
    if (reply.body?.code === 'second_factor_needed' && keptCodes.has(email)) {
      await ok('POST', '/v1/security/second-factor', { code: keptCodes.get(email)?.pop() });
      return send(method, path, body);
    }
    if (reply.body?.code !== 'unauthenticated') return reply;
    // Like the app, so that a test can move the clock past the token's lifetime.
    const grant = { grantType: 'refresh_token', refreshToken: tokens.refreshToken };
    const refreshed = await call(host.url, 'POST', '/v1/auth/token', grant);
    const timedOut = refreshed.body.message?.code === 'invalid_grant.timed_out';
    if (refreshed.status !== 200 && !timedOut) return reply;
    Object.assign(tokens, timedOut ? await signIn(host.url, email) : refreshed.body);
    return send(method, path, body);
  }
  const ok = async (method: string, path: string, body?: unknown) =>
    bodyIfOk(await send(method, path, body));
  const read = (path: string) => ok('GET', path);
  const move = (path: string, body: object) => send('POST', path, { id: randomUUID(), ...body });
  const deposit = (currency: string, amountMinor: number, extra = {}) =>
    move('/v1/deposits', { currency, amountMinor: String(amountMinor), ...extra });
  const quote = (from: string, to: string, amountMinor: number, extra = {}) =>
    ok('POST', '/v1/quotes', { from, to, amountMinor: String(amountMinor), ...extra });
  const cardTransfer =
    (direction: string) =>
    (currency: string, amountMinor: number, extra = {}) =>
      move('/v1/card/transfers', {
        direction,
        currency,
        amountMinor: String(amountMinor),
        ...extra,
      });

  return {
    email,
    tokens,
    send,
    ok,
    read,
    get: (path: string) => send('GET', path),
    post: (path: string, body?: unknown) => send('POST', path, body),
    put: (path: string, body?: unknown) => send('PUT', path, body),
    deposit,
    quote,
    toCard: cardTransfer('to_card'),
    fromCard: cardTransfer('from_card'),
    async fund(currency: string, amountMinor: number) {
      const { items: fees } = await read('/v1/fees');
      const { feeMinor } = fees.find(
        (fee: Record<string, string>) => fee.type === 'deposit' && fee.currency === currency,
      );
      const { id } = bodyIfOk(await deposit(currency, amountMinor + Number(feeMinor)));
      const giveUpAt = performance.now() + FUND_WITHIN_MS;
      while (performance.now() < giveUpAt) {
        await host.settle?.();
        if ((await read(`/v1/transactions/${id}`)).status !== 'pending') return;
      }
      throw new Error(`The ${currency} deposit ${id} is still pending after ${FUND_WITHIN_MS} ms`);
    },
    async convert(from: string, to: string, amountMinor: number) {
      return move('/v1/conversions', { quoteId: (await quote(from, to, amountMinor)).id });
    },
    addPayee: (details: object = PAYEES.EUR) => ok('POST', '/v1/payees', details),
    pay: (payeeId: string, currency: string, amountMinor: number, extra = {}) =>
      move('/v1/payments', {
        payeeId,
        currency,
        amountMinor: String(amountMinor),
        reference: 'Invoice 7',
        confirmation: { password: PASSWORD },
        ...extra,
      }),
    wallets: async () => byCurrency((await read('/v1/wallets')).items),
    cardBalances: async () => byCurrency((await read('/v1/card')).balances),
  };
}

function byCurrency(balances: { currency: string; balanceMinor: string }[]) {
  return Object.fromEntries(
    balances.map(({ currency, balanceMinor }) => [currency, Number(balanceMinor)]),
  );
}
