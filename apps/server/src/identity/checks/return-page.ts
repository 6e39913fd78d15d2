import type { FastifyInstance } from 'fastify';

import type { Context } from '../../context';
import { html } from '../../platform/html';
import { servePlainPages } from '../../platform/http/plain-page';

/** The provider opens it in a browser that may have no session, such as beside a phone's app. */
export const RETURN_PATH = '/identity-sent';

export async function returnPage(app: FastifyInstance, context: Context): Promise<void> {
  const send = await servePlainPages(app, context);
  const content = html`<p>
    Close this page and go back to the app, which shows where your check stands.
  </p>`;
  app.get(RETURN_PATH, (_request, reply) => send(reply, { title: 'Thank you', content }));
}
