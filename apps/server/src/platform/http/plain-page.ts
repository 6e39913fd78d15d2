// Pages with no script, for someone who isn't signed in, on any browser that they can borrow.
import { hash } from 'node:crypto';

import formBody from '@fastify/formbody';
import { Refusal } from '@mca/core/messages';
import type { FastifyInstance, FastifyReply } from 'fastify';

import type { Context } from '../../context';
import { Html, html } from '../html';

const MAX_FORM_BYTES = 2048;

const STYLE = `
:root { color-scheme: light dark; --page: #FFFFFF; --text: #0E1B26; --muted: #52616D;
  --link: #0B4F6C; --negative: #BC2B32; --outline: #7A8893; --surface: #F1F4F6 }
@media (prefers-color-scheme: dark) { :root { --page: #0B1218; --text: #F1F5F7; --muted: #9DACB7;
  --link: #8FD3F0; --negative: #FF8E8E; --outline: #6B7B87; --surface: #17222B } }
* { box-sizing: border-box }
body { margin: 0 auto; max-width: 30rem; padding: 24px 20px; background: var(--page);
  color: var(--text); font: 1rem/1.5 Inter, system-ui, sans-serif; overflow-wrap: anywhere }
header { padding-bottom: 12px; border-bottom: 4px solid #FFC83D; font-weight: 600 }
h1 { margin: 32px 0 8px; font-size: 1.75rem; line-height: 1.2 }
h1 strong { display: block; margin-top: 8px; font-size: 2.5rem; font-variant-numeric: tabular-nums }
h2 { margin: 32px 0 4px; font-size: 1.125rem }
dl { margin: 0; padding: 4px 16px 16px; border-radius: 16px; background: var(--surface) }
dt { margin-top: 12px; color: var(--muted); font-size: .875rem }
dd { margin: 0; font-weight: 600; -webkit-user-select: all; user-select: all }
figure { margin: 16px auto; max-width: 15rem; color: var(--muted); font-size: .875rem; text-align: center }
p { margin: 8px 0 12px }
p, ul { color: var(--muted) }
ul { padding-left: 20px }
a { display: inline-block; padding: 12px 0; color: var(--link); font-weight: 600 }
label { display: block; margin: 24px 0 4px; font-weight: 600 }
input, button { width: 100%; min-height: 52px; font: inherit }
input { padding: 0 14px; border: 1px solid var(--outline); border-radius: 14px; background: none;
  color: inherit }
#code { font-family: ui-monospace, monospace; text-transform: uppercase }
button, .button { margin-top: 16px; border: 0; border-radius: 26px; background: #FFC83D; color: #0E1B26;
  font-weight: 600; cursor: pointer }
.button { display: block; padding: 14px; text-align: center; text-decoration: none }
#problem { margin: 4px 0 0; color: var(--negative) }`;

const POLICY = [
  "default-src 'none'",
  `style-src 'sha256-${hash('sha256', STYLE, 'base64')}'`,
  "form-action 'self'",
  "base-uri 'none'",
  "frame-ancestors 'none'",
].join('; ');

/** A page's address can be its only secret, so it is kept from caches, search engines and other sites. */
const HEADERS = {
  'content-security-policy': POLICY,
  'cache-control': 'no-store',
  'referrer-policy': 'no-referrer',
  'x-robots-tag': 'noindex, nofollow',
};

export interface PlainPage {
  readonly status?: number;
  readonly title: string;
  /** The title, unless it is given. */
  readonly heading?: Html;
  readonly content: Html;
}

type Send = (reply: FastifyReply, page: PlainPage) => FastifyReply;

/** Lets a plugin read forms, and shows whatever it refuses as a page too. */
export async function servePlainPages(app: FastifyInstance, { config }: Context): Promise<Send> {
  const send: Send = (reply, page) =>
    reply
      .code(page.status ?? 200)
      .headers(HEADERS)
      .type('text/html; charset=utf-8')
      .send(documentOf(config.BRAND_NAME, page).markup);

  await app.register(formBody, { bodyLimit: MAX_FORM_BYTES });
  app.setErrorHandler((error, _request, reply) => {
    if (!(error instanceof Refusal)) throw error;
    const { status, message, retryAfterSeconds } = error;
    if (retryAfterSeconds) reply.header('retry-after', retryAfterSeconds);
    return send(reply, { status, title: "That didn't work", content: html`<p>${message}.</p>` });
  });
  return send;
}

function documentOf(brand: string, { title, heading, content }: PlainPage): Html {
  return html`<!doctype html>
    <html lang="en">
      <head>
        <meta charset="utf-8" />
        <meta name="viewport" content="width=device-width, initial-scale=1" />
        <title>${title}</title>
        ${new Html(`<style>${STYLE}</style>`)}
      </head>
      <body>
        <header>${brand}</header>
        <main>
          <h1>${heading ?? title}</h1>
          ${content}
        </main>
      </body>
    </html>`;
}
