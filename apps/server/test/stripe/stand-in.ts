// Stripe's API on loopback, as its SDK's types and its documentation describe it. This part is
// common to its products: keys, forms, idempotency, lists, events and signed webhooks.
import { randomUUID } from 'node:crypto';

import formBody from '@fastify/formbody';
import Fastify from 'fastify';
import Stripe from 'stripe';

export const SECRET_KEY = 'rk_test_standin';
/** A live server takes no test key. */
export const LIVE_KEY = 'rk_live_standin';

/** A form's fields, nested as its brackets say. Every value is text. */
export type Fields<Params> = Params extends object
  ? { [Name in keyof Params]: Fields<Params[Name]> }
  : Params extends number
    ? string
    : Params;

interface Listed {
  readonly id: string;
  readonly created: number;
}

export class InvalidRequest extends Error {}

export type StandIn = ReturnType<typeof createStandIn>;

export const newId = (prefix: string) => `${prefix}_${randomUUID().replaceAll('-', '')}`;

export function createStandIn(now: () => Date) {
  const app = Fastify({ forceCloseConnections: true });
  void app.register(formBody);
  const replies = new Map<string, { request: string; reply: unknown }>();
  const events: Stripe.Event[] = [];
  const seconds = () => Math.floor(now().getTime() / 1000);

  const standIn = {
    seconds,
    events,
    /** Runs before each call takes effect. It may wait, or say to fail before or after it. */
    intercept: undefined as
      ((call: string) => Promise<void> | 'down' | 'refused' | 'reply_lost' | undefined) | undefined,

    on<Params>(
      call: `${'GET' | 'POST'} /${string}`,
      answer: (params: Fields<Params>, id: string) => unknown,
    ) {
      const [method = '', url = ''] = call.split(' ');
      app.route<{ Params: { id: string } }>({
        method,
        url,
        async handler({ headers, params, query, body }, reply) {
          const fail = (status: number, type: string, message: string) =>
            reply
              .code(status)
              .header('stripe-should-retry', 'false')
              .send({ error: { type, message } });
          if (![SECRET_KEY, LIVE_KEY].some((key) => headers.authorization === `Bearer ${key}`))
            return fail(401, 'invalid_request_error', 'Invalid API key');
          const fault = await standIn.intercept?.(call);
          if (fault === 'down') return fail(503, 'api_error', 'Stripe is down');
          if (fault === 'refused') return fail(400, 'invalid_request_error', 'Stripe refuses this');

          const key = String(headers['idempotency-key'] ?? randomUUID());
          const request = JSON.stringify([call, params, body]);
          const earlier = replies.get(key);
          if (earlier && earlier.request !== request)
            return fail(400, 'idempotency_error', 'The key was used with other parameters');
          try {
            const fields = nested((body ?? query) as Record<string, string>) as Fields<Params>;
            const result = earlier?.reply ?? structuredClone(answer(fields, params.id));
            replies.set(key, { request, reply: result });
            return fault === 'reply_lost' ? await fail(504, 'api_error', 'Timed out') : result;
          } catch (error) {
            if (!(error instanceof InvalidRequest)) throw error;
            return fail(400, 'invalid_request_error', error.message);
          }
        },
      });
    },

    /** Records an event with a copy of the object as it now stands. */
    emit<Type extends Stripe.Event.Type>(
      type: Type,
      object: Extract<Stripe.Event, { type: Type }>['data']['object'],
    ) {
      const event = {
        id: newId('evt'),
        object: 'event',
        api_version: Stripe.API_VERSION,
        created: seconds(),
        data: { object: structuredClone(object) },
        livemode: false,
        pending_webhooks: 1,
        request: null,
        type,
      } as Stripe.Event;
      events.push(event);
      return event;
    },

    /** Stripe forgets idempotency keys after a day. */
    forgetKeys: () => replies.clear(),
    listen: () => app.listen({ host: '127.0.0.1', port: 0 }),
    close: () => app.close(),
  };

  standIn.on<Stripe.EventListParams>('GET /v1/events', (params) =>
    pageOf(
      events.filter(({ type }) => Object.values(params.types ?? [type]).includes(type)),
      params,
    ),
  );
  return standIn;
}

export function deliver(url: string, event: Stripe.Event, secret: string, sentAt = new Date()) {
  const payload = JSON.stringify(event, null, 2);
  const timestamp = Math.floor(sentAt.getTime() / 1000);
  const signature = Stripe.webhooks.generateTestHeaderString({ payload, secret, timestamp });
  const headers = {
    'content-type': 'application/json; charset=utf-8',
    'stripe-signature': signature,
  };
  return fetch(url, { method: 'POST', headers, body: payload });
}

/** Newest first. Pages are tiny, so that a caller which reads only the first is found out. */
export function pageOf<Item extends Listed>(
  oldestFirst: Item[],
  {
    created,
    starting_after,
  }: { created?: Fields<Stripe.RangeQueryParam | number>; starting_after?: string },
): Stripe.ApiList<Item> {
  const { gte = 0, lte = Infinity } = typeof created === 'object' ? created : {};
  const all = oldestFirst
    .filter((it) => it.created >= Number(gte) && it.created <= Number(lte))
    .reverse();
  const rest = all.slice(all.findIndex(({ id }) => id === starting_after) + 1);
  return { object: 'list', data: rest.slice(0, 5), has_more: rest.length > 5, url: '' };
}

export function byId<Item extends Listed>(items: Item[], id: string | undefined): Item {
  const item = items.find((it) => it.id === id);
  if (!item) throw new InvalidRequest(`No such object: ${String(id)}`);
  return item;
}

function nested(flat: Record<string, string>): object {
  const root: Record<string, unknown> = {};
  for (const [name, value] of Object.entries(flat)) {
    const path = name.replaceAll(']', '').split('[');
    const last = path.pop() ?? '';
    path.reduce((parent, step) => (parent[step] ??= {}) as typeof root, root)[last] = value;
  }
  return root;
}
