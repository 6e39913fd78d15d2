// https://docs.expo.dev/push-notifications/sending-notifications/
import type { Config } from '../../platform/config';
import { createLimiter } from '../../platform/limiter';
import type { PushFailure, PushService } from './push-service';

const EXPO_URL = 'https://exp.host';
/** What Expo asks of a sender. */
const MAX_CONNECTIONS = 6;
/** Counts the wait for a connection too, so a send ends within its task's lease. */
const TIMEOUT_MS = 10_000;

interface ExpoError {
  readonly status: 'error';
  readonly details?: { readonly error?: string };
}
type ExpoTicket = { readonly status: 'ok'; readonly id: string } | ExpoError;
type ExpoReceipts = Partial<Record<string, { readonly status: 'ok' } | ExpoError>>;

interface Call {
  readonly action: 'send' | 'getReceipts';
  readonly body: unknown;
  readonly signal: AbortSignal;
}

/** A sandbox has no push service until it is given an address, so nothing leaves the machine. */
export function choosePushService(config: Config): PushService | undefined {
  const url = config.EXPO_PUSH_URL ?? (config.MODE === 'live' ? EXPO_URL : undefined);
  return url === undefined ? undefined : createExpoPush(url, config.EXPO_ACCESS_TOKEN);
}

function createExpoPush(url: string, accessToken: string | undefined): PushService {
  async function post({ action, body, signal }: Call): Promise<unknown> {
    const response = await fetch(new URL(`/--/api/v2/push/${action}`, url), {
      method: 'POST',
      headers: {
        accept: 'application/json',
        'content-type': 'application/json',
        ...(accessToken && { authorization: `Bearer ${accessToken}` }),
      },
      body: JSON.stringify(body),
      signal,
    });
    const text = await response.text();
    // Expo's own messages quote device tokens, so they stay out of the error.
    if (!response.ok)
      throw new Error(`The push service answered ${action} with ${response.status}`);
    return (JSON.parse(text) as { data: unknown }).data;
  }

  // Users never share a request, since one token of another Expo project would fail it for all.
  const inTurn = createLimiter({ inOneStatement: MAX_CONNECTIONS, maxWaiting: 1000 });

  async function ask<Data>(action: Call['action'], body: unknown): Promise<Data> {
    const call = { action, body, signal: AbortSignal.timeout(TIMEOUT_MS) };
    return (await inTurn(() => post(call))) as Data;
  }

  return {
    async send(tokens, message) {
      const urgent = { sound: 'default', priority: 'high', channelId: 'alerts' };
      const messages = tokens.map((to) => ({ to, ...message, ...urgent }));
      const tickets = await ask<ExpoTicket[]>('send', messages);
      return tickets.map((ticket) =>
        ticket.status === 'ok' ? { status: 'accepted', id: ticket.id } : failureOf(ticket),
      );
    },
    async receipts(ids) {
      const receipts = await ask<ExpoReceipts>('getReceipts', { ids });
      return ids.map((id) => {
        const receipt = receipts[id];
        if (!receipt) return { status: 'failed', reason: 'NoReceipt' };
        return receipt.status === 'ok' ? { status: 'delivered' } : failureOf(receipt);
      });
    },
  };
}

function failureOf({ details }: ExpoError): PushFailure {
  const reason = details?.error ?? 'Unknown';
  return reason === 'DeviceNotRegistered'
    ? { status: 'unregistered' }
    : { status: 'failed', reason };
}
