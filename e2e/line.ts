import type { IncomingMessage, RequestListener, ServerResponse } from 'node:http';
import { buffer } from 'node:stream/consumers';

import type { TestServer } from '../apps/server/test/server';

type Lost = 'request' | 'reply';
type Injected = Parameters<TestServer['inject']>[0];
type Matcher = (method: string, url: string) => boolean;

const API = /^\/(v1\/|healthz)/;

/**
 * The line between the app and its API, tapped at the server's end. `page.route` would miss a
 * request that is already waiting for news, and turns the browser's cache off.
 */
export function tapLine(server: TestServer) {
  const { server: listener } = server.http;
  const [serve] = listener.listeners('request') as [RequestListener];
  const underWay = new Set<ServerResponse>();
  let trap: ((request: IncomingMessage) => boolean) | undefined;
  let down = false;

  listener.off('request', serve).on('request', (request, response) => {
    if (!API.test(request.url ?? '')) return serve(request, response);
    if (down) return hangUp(request);
    if (trap?.(request)) return;
    underWay.add(response.once('close', () => underWay.delete(response)));
    serve(request, response);
  });

  async function breakAt(request: IncomingMessage, lost: Lost) {
    down = true;
    for (const response of underWay) response.destroy();
    const { method, url, headers } = request;
    const whole = { method, url, headers, payload: await buffer(request) } as Injected;
    const reply = lost === 'reply' ? await server.inject(whole) : undefined;
    hangUp(request);
    return reply?.statusCode;
  }

  return {
    /** It fails at that request, and stays down until mended. Gives the status of a lost reply. */
    cutAt: (matches: Matcher, lost: Lost) =>
      new Promise<number | undefined>((resolve) => {
        trap = (request) => {
          const isIt = matches(request.method ?? '', request.url ?? '');
          if (isIt) resolve(breakAt(request, lost));
          return isIt;
        };
      }),
    mend() {
      trap = undefined;
      down = false;
    },
  };
}

/** With noise, since after silence on a kept connection Chromium sends the request again. */
function hangUp(request: IncomingMessage) {
  request.resume().socket.end('This is no reply.\r\n\r\n');
}
