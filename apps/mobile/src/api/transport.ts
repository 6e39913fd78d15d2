import { onlineManager } from '@tanstack/react-query';

import { NoAnswer } from './errors';

const ANSWER_TIMEOUT_MS = 10_000;

/** What a proxy says when the server behind it is gone. */
const GATEWAY_FAILURES = [502, 504];

/** One request and its reply, which also tells the app whether it is online. */
export async function askServer(url: string, init: RequestInit = {}): Promise<Response> {
  const timeout = new AbortController();
  const timer = setTimeout(() => timeout.abort(), ANSWER_TIMEOUT_MS);
  try {
    const response = await fetch(url, { ...init, signal: timeout.signal });
    onlineManager.setOnline(!GATEWAY_FAILURES.includes(response.status));
    // A reply must arrive whole within the time. Only a file may take longer.
    if (response.headers.has('content-disposition')) clearTimeout(timer);
    return response;
  } catch (cause) {
    clearTimeout(timer);
    onlineManager.setOnline(false);
    throw new NoAnswer('The server did not answer', { cause });
  }
}

/** A request's body can be read only once, so this reads it into a form that can be sent again. */
export async function toInit(request: Request): Promise<RequestInit> {
  const body = await request.text();
  return { method: request.method, headers: request.headers, body: body === '' ? undefined : body };
}
