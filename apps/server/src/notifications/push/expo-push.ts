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

/** A sandbox has no push service until it is given an address, so nothing leaves the machine. */
export function choosePushService(config: Config): PushService | undefined {
  const url = config.EXPO_PUSH_URL ?? (config.MODE === 'live' ? EXPO_URL : undefined);
  return url === undefined ? undefined : createExpoPush(url, config.EXPO_ACCESS_TOKEN);
}

function createExpoPush(url: string, accessToken: string | undefined): PushService {
  // Users never share a request, since one token of another Expo project would fail it for all.
  const inTurn = createLimiter({ maxRunning: MAX_CONNECTIONS, maxWaiting: 1000 });
  const headers = {
    accept: 'application/json',
    'content-type': 'application/json',
    ...(accessToken && { authorization: `Bearer ${accessToken}` }),
  };

  function ask<Data>(action: 'send' | 'getReceipts', body: unknown): Promise<Data> {
    const signal = AbortSignal.timeout(TIMEOUT_MS);
    const request = { method: 'POST', headers, body: JSON.stringify(body), signal };
    return inTurn(async () => {
      const response = await fetch(new URL(`/--/api/v2/push/${action}`, url), request);
      const text = await response.text();
      if (response.ok) return (JSON.parse(text) as { data: Data }).data;
      // Expo's own messages quote device tokens, so they stay out of the error.
      throw new Error(`The push service answered ${action} with ${response.status}`);
    });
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
