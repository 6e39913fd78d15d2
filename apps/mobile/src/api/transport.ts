import { onlineManager } from '@tanstack/react-query';

import { NoAnswer } from './errors';
import { withinTime } from './within-time';

const ANSWER_TIMEOUT_MS = 10_000;
/** A body this long holds a file, and the server allows 30 seconds for it to arrive. */
const UPLOAD_LENGTH = 64 * 1024;
const UPLOAD_TIMEOUT_MS = 30_000 + ANSWER_TIMEOUT_MS;

/** What a proxy says when the server behind it is gone. */
const GATEWAY_FAILURES = [502, 504];

/** For a request that the server keeps open until it has something to say. */
export interface Hold {
  readonly limitMs: number;
  readonly signal: AbortSignal;
}

export type Init = RequestInit & { readonly hold?: Hold };

/** One request and its reply, which also tells the app whether it is online. */
export async function askServer(url: string, { hold, ...init }: Init = {}): Promise<Response> {
  if (hold) return askAndWait(url, init, hold);
  const connection = new AbortController();
  const isUpload = typeof init.body === 'string' && init.body.length > UPLOAD_LENGTH;
  try {
    // An abort alone isn't enough: on iOS a reply that broke midway may never settle.
    const response = await withinTime(
      fetchWhole(url, { ...init, signal: connection.signal }),
      isUpload ? UPLOAD_TIMEOUT_MS : ANSWER_TIMEOUT_MS,
    );
    onlineManager.setOnline(!GATEWAY_FAILURES.includes(response.status));
    return response;
  } catch (cause) {
    connection.abort();
    onlineManager.setOnline(false);
    throw new NoAnswer('The server did not answer', { cause });
  }
}

/** Proxies and phones cut quiet connections, so its failure doesn't show that the app is offline. */
function askAndWait(url: string, init: RequestInit, { limitMs, signal }: Hold): Promise<Response> {
  return withinTime(fetchWhole(url, { ...init, signal }), limitMs + ANSWER_TIMEOUT_MS);
}

/** Waits for the body too, unless it is a file, which may take longer. */
async function fetchWhole(url: string, init: RequestInit): Promise<Response> {
  const response = await fetch(url, init);
  const { status, headers } = response;
  if (headers.has('content-disposition')) return response;
  return new Response((await response.text()) || null, { status, headers });
}

/** A request's body can be read only once, so this reads it into a form that can be sent again. */
export async function toInit(request: Request): Promise<RequestInit> {
  const body = await request.text();
  return { method: request.method, headers: request.headers, body: body === '' ? undefined : body };
}
