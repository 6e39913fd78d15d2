import { CARD, listOf, PAYEE, PROFILE } from './samples';

export interface Received {
  method: string;
  path: string;
  query: Record<string, string>;
  token: string | undefined;
  body: Record<string, unknown>;
}

/** Returns JSON, a Response, or nothing for a 204. Throwing is a network failure. */
type Handler = (request: Received) => unknown;

export function problem(status: number, code: string, detail = code, field?: string) {
  return new Response(JSON.stringify({ title: code, status, code, detail, field }), { status });
}

/** A reply that never comes. */
export function silence() {
  return new Promise<never>(() => undefined);
}

export function networkFailure(): never {
  throw new TypeError('Network request failed');
}

/** A reply that comes when the test says. */
export function deferred() {
  let resolve!: (reply?: unknown) => void;
  const promise = new Promise((settle) => (resolve = settle));
  return { promise, resolve };
}

export const NO_FACTORS = {
  authenticatorAddedAt: null,
  passkeys: [],
  recoveryCodesLeft: 0,
  needed: false,
  graceEndsAt: null,
  resetDueAt: null,
};

/** An account with £100 and €100, one payee and an empty card. */
const DEFAULTS: Record<string, Handler> = {
  'GET /healthz': () => ({ status: 'ok' }),
  'GET /v1/service': () => ({ mode: 'sandbox', cardAvailable: true, simulatedRates: true }),
  'GET /v1/security/factors': () => NO_FACTORS,
  'GET /v1/identity': () => ({ status: 'not_started', needed: false, termsToAccept: null }),
  'GET /v1/profile': () => PROFILE,
  'GET /v1/wallets': () =>
    listOf(
      { id: 'wallet-gbp', currency: 'GBP', balanceMinor: '10000' },
      { id: 'wallet-eur', currency: 'EUR', balanceMinor: '10000' },
    ),
  'GET /v1/total': () => ({ currency: 'GBP', totalMinor: '18547', excluded: [], simulated: true }),
  'GET /v1/fees': () =>
    listOf(
      { type: 'deposit', currency: 'GBP', feeMinor: '50' },
      { type: 'payment', currency: 'GBP', feeMinor: '100' },
      { type: 'payment', currency: 'EUR', feeMinor: '120' },
    ),
  'GET /v1/card': () => CARD,
  'GET /v1/card/disputes': () => ({ ...listOf(), doubleCharges: [] }),
  'GET /v1/payees': () => listOf(PAYEE),
  'GET /v1/payees/{id}/arrival': () => ({ way: 'simulated', seconds: 2 }),
  'GET /v1/schedules': () => listOf(),
  'GET /v1/request-links': () => listOf(),
  'GET /v1/trips': () => listOf(),
  'GET /v1/payments/{id}/payee': () => PAYEE,
  'GET /v1/transactions': () => listOf(),
  'GET /v1/transactions/{id}/receipts': () => listOf(),
  'GET /v1/activity': () => ({ moneyVersion: '1', latestNotificationId: null, unreadCount: 0 }),
  'GET /v1/alert-channels': () => ({ push: true, email: true, pushAvailable: false }),
  'GET /v1/alert-thresholds': () => ({ lowBalance: [], largeTransaction: [] }),
  'GET /v1/reconciliation': () => ({ status: 'no_money', changedSince: false, currencies: [] }),
  'POST /v1/auth/revoke': () => undefined,
};

let handlers = new Map<string, Handler>();
let received: Received[] = [];

function matches(route: string, { method, path }: Received) {
  return new RegExp(`^${route.replace(/\{\w+\}/g, '[^/]+')}$`).test(`${method} ${path}`);
}

async function answer(request: Received) {
  const handler = [...handlers].find(([route]) => matches(route, request))?.[1];
  const reply = handler ? await handler(request) : problem(404, 'not_found');
  if (reply instanceof Response) return reply;
  return reply === undefined
    ? new Response(null, { status: 204 })
    : new Response(JSON.stringify(reply));
}

/**
 * Stands in for the API behind `fetch`, for faults and timings that the real one can't be made to
 * show. The browser tests are what prove that the calls are right.
 */
export const server = {
  /** `server.on('POST /v1/payees/{id}', ({ body }) => …)`. Unknown routes answer 404. */
  on(route: string, handler: Handler) {
    handlers.set(route, handler);
  },

  requests(route: string) {
    return received.filter((request) => matches(route, request));
  },

  reset() {
    handlers = new Map(Object.entries(DEFAULTS));
    received = [];
  },

  fetch(address: string, init: RequestInit = {}) {
    const url = new URL(address);
    const request = {
      method: init.method ?? 'GET',
      path: url.pathname,
      query: Object.fromEntries(url.searchParams),
      token: new Headers(init.headers).get('Authorization')?.replace('Bearer ', ''),
      body: typeof init.body === 'string' ? JSON.parse(init.body) : {},
    };
    received.push(request);
    return new Promise<Response>((resolve, reject) => {
      init.signal?.addEventListener('abort', () => reject(new Error('Aborted')));
      answer(request).then(resolve, reject);
    });
  },
};
