import { generateKeyPairSync, sign } from 'node:crypto';
import { inspect } from 'node:util';

import {
  paymentToSign,
  type SignedPayee,
  type SignedPayment,
} from '@mca/core/contract/payment-signature';
import type { Currency } from '@mca/core/money';
import type { InjectOptions } from 'fastify';

import { issueCard } from '../../src/card/cards/card';
import { hashNewPassword } from '../../src/identity/factors/passwords';
import { sha256 } from '../../src/identity/factors/secrets';
import { signAccessToken } from '../../src/identity/sessions/access-tokens';
import { insert, sendWrites } from '../../src/platform/db';
import { PASSWORD } from '../client';
import { newAccount } from './model/account';
import type { Quote } from './model/exchange';
import { CURRENCIES, type Market, type Ruling, unit } from './model/market';
import type { Purchase } from './model/purchases';
import { createRandom } from './random';
import type { World } from './world';

export type Customer = ReturnType<typeof newCustomer>;
export type Reply = Awaited<ReturnType<typeof send>>;

interface Payee {
  id: string;
  name: string;
  country: string;
  currency: string;
  accountNumber: string;
  bankCode: string;
  deleted?: boolean;
}

const RECENT = 4;
const deviceKeys = generateKeyPairSync('ed25519');
let hashing: Promise<string> | undefined;

function newCustomer(world: World, market: Market, seed: number, number: number) {
  const random = createRandom(`${seed} user ${number}`);
  const main = random.pick(CURRENCIES);
  // One in four collects currencies, and so meets the limit on wallets.
  const isCollector = number % 4 === 3;
  return {
    world,
    number,
    random,
    id: random.uuid(),
    handle: `user${number}`,
    token: '',
    account: newAccount(market, main),
    favourites: isCollector ? CURRENCIES : [main, main, 'JPY', random.pick(CURRENCIES)],
    cardIds: [] as string[],
    quotes: [] as Quote[],
    payees: [] as Payee[],
    purchases: [] as Purchase[],
    holds: new Set<Purchase>(),
    /** A capture or a refund with no rate. `retry` says whether it has one now. */
    unpriced: undefined as { retryAt: number; retry: () => boolean } | undefined,
    /** Each sends an earlier request again, and checks that it changes nothing. */
    repeats: [] as (() => Promise<string>)[],
  };
}

/** Signed-in users with a device key. They are written directly, as hashing passwords is slow. */
export async function enrol(world: World, market: Market, seed: number, count: number) {
  const customers = Array.from({ length: count }, () =>
    newCustomer(world, market, seed, world.users++),
  );
  const passwordHash = await (hashing ??= hashNewPassword(PASSWORD, 'customer@example.test'));
  const createdAt = new Date(market.now);
  // The user's id serves as their subject and as their session's id too.
  const users = customers.map(({ id, account }) => ({
    id,
    authSubject: id,
    email: `${id}@example.test`,
    passwordHash,
    name: 'Robin Vale',
    baseCurrency: account.main as Currency,
    timeZone: 'UTC',
    createdAt,
  }));
  const session = {
    createdAt,
    refreshedAt: createdAt,
    expiresAt: new Date('2100-01-01'),
    deviceKey: deviceKeys.publicKey.export({ type: 'spki', format: 'der' }).toString('hex', 12),
  };
  const sessions = users.map(({ id }) => ({ id, userId: id, ...session }));
  const cards = users.map(({ id, baseCurrency }) => issueCard(id, baseCurrency));
  await world.server.context.db.transaction(async (tx) => {
    tx.write(...users.map((row) => insert('users', row)));
    tx.write(...sessions.map((row) => insert('sessions', row)));
    for (const { id: userId, handle } of customers) {
      tx.write(insert('handles', { digest: sha256(handle), userId, handle }));
    }
    sendWrites(tx, cards);
  });
  customers.forEach(renewToken);
  return customers;
}

export function renewToken(customer: Customer) {
  customer.token = signAccessToken(customer.world.server.context, customer.id, customer.id);
}

/** The request with a confirmation by the device key, which is new each time. */
export function signed({ random }: Customer, payment: SignedPayment, payee: SignedPayee) {
  const nonce = random.uuid();
  const signature = sign(null, paymentToSign(payment, payee, nonce), deviceKeys.privateKey);
  return { ...payment, confirmation: { nonce, signature: signature.toString('hex') } };
}

export const toJson = (value: unknown) =>
  JSON.stringify(value, (_key, part: unknown) => (typeof part === 'bigint' ? String(part) : part));

export async function send(
  { world, token }: Customer,
  method: InjectOptions['method'],
  url: string,
  body?: object,
  headers?: object,
) {
  const { statusCode, payload } = await world.server.http.inject({
    method,
    url,
    headers: { authorization: `Bearer ${token}`, 'content-type': 'application/json', ...headers },
    payload: body && toJson(body),
  });
  const json = payload ? JSON.parse(payload) : {};
  return {
    request: { method, url, body },
    json,
    outcome: statusCode < 300 ? 'ok' : `${json.code}`,
  };
}

export function disagree(subject: string, model: unknown, server: unknown): never {
  const show = (value: unknown) => inspect(value, { depth: 4, breakLength: Infinity });
  throw new Error(`${subject}\n  model:  ${show(model)}\n  server: ${show(server)}`);
}

/** Gives the outcome, which must be one of those allowed. A success must have these fields. */
export function expectReply(reply: Reply, allowed: string[], fields: object = {}) {
  const { request, json, outcome } = reply;
  const differs = ([name, value]: [string, unknown]) => String(json[name]) !== String(value);
  if (!allowed.includes(outcome)) disagree(toJson(request), allowed, json);
  if (outcome === 'ok' && Object.entries(fields).some(differs))
    disagree(toJson(request), fields, json);
  return outcome;
}

/** Holds replies to one request against the model's ruling, which takes effect once. */
export function expectRuling({ refusals, apply }: Ruling, ...replies: [Reply, ...Reply[]]) {
  const reasons = refusals.filter((reason) => typeof reason === 'string');
  const fields = reasons.length === 0 ? apply(replies[0].json) : undefined;
  for (const reply of replies) expectReply(reply, fields ? ['ok'] : reasons, fields);
  return replies[0].outcome;
}

/** Keeps only the last few, so that memory doesn't grow with the run. */
export function remember<Item>(recent: Item[], item: Item) {
  if (recent.push(item) > RECENT) recent.shift();
  return item;
}

/** Mostly one that these balances hold. */
export function someCurrency({ random, favourites }: Customer, balances?: Map<string, bigint>) {
  const funded = [...(balances ?? [])].filter(([, balance]) => balance > 0n);
  if (funded.length > 0 && random.percent(85)) return random.pick(funded.sort())[0];
  return random.pick(random.percent(95) ? favourites : CURRENCIES);
}

/** Mostly a part of what is there, and otherwise on one side or the other of a limit. */
export function someAmount({ random }: Customer, currency: string, available: bigint, fee = 0n) {
  const base = available > 0n ? available : 20n * unit(currency);
  if (random.percent(75)) return 1n + (base * BigInt(random.below(500))) / 1000n;
  const limit = 1_000_000n * unit(currency);
  const edges = [0n, fee, base, base > fee ? base - fee : 1n, 666n * unit(currency), limit];
  return random.pick(edges) + BigInt(random.below(2));
}
