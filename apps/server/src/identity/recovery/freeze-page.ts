// A plain form with no script, so that it works in any browser that its owner can borrow.
import { hash } from 'node:crypto';

import formBody from '@fastify/formbody';
import type { FastifyInstance, FastifyReply } from 'fastify';

import type { Context } from '../../context';
import { Html, html } from '../../platform/html';
import { FREEZE_PATH, freezeByCode } from './freeze';

const MAX_FORM_BYTES = 1024;

const STYLE = `
:root { color-scheme: light dark; --page: #FFFFFF; --text: #0E1B26; --muted: #52616D;
  --link: #0B4F6C; --negative: #BC2B32; --outline: #7A8893 }
@media (prefers-color-scheme: dark) { :root { --page: #0B1218; --text: #F1F5F7; --muted: #9DACB7;
  --link: #8FD3F0; --negative: #FF8E8E; --outline: #6B7B87 } }
* { box-sizing: border-box }
body { margin: 0 auto; max-width: 30rem; padding: 24px 20px; background: var(--page);
  color: var(--text); font: 1rem/1.5 Inter, system-ui, sans-serif }
header { padding-bottom: 12px; border-bottom: 4px solid #FFC83D; font-weight: 600 }
h1 { margin: 32px 0 8px; font-size: 1.75rem; line-height: 1.2 }
p, ul { color: var(--muted) }
ul { padding-left: 20px }
a { display: inline-block; padding: 12px 0; color: var(--link); font-weight: 600 }
label { display: block; margin: 24px 0 4px; font-weight: 600 }
input, button { width: 100%; min-height: 52px; font: inherit }
input { padding: 0 14px; border: 1px solid var(--outline); border-radius: 14px; background: none;
  color: inherit; font-family: ui-monospace, monospace; text-transform: uppercase }
button { margin-top: 16px; border: 0; border-radius: 26px; background: #FFC83D; color: #0E1B26;
  font-weight: 600; cursor: pointer }
#problem { margin: 4px 0 0; color: var(--negative) }`;

const POLICY = [
  "default-src 'none'",
  `style-src 'sha256-${hash('sha256', STYLE, 'base64')}'`,
  "form-action 'self'",
  "base-uri 'none'",
  "frame-ancestors 'none'",
].join('; ');

function form(problem?: string): Html {
  const invalid = problem && new Html('aria-invalid="true" aria-describedby="problem"');
  return html`<p>Lost your phone, or think someone has got in? Your freeze code will at once:</p>
    <ul>
      <li>lock your card</li>
      <li>pause your payments</li>
      <li>sign out every device</li>
    </ul>
    <form method="post">
      <label for="code">Freeze code</label>
      <input
        id="code"
        name="code"
        required
        maxlength="80"
        autocomplete="off"
        autocapitalize="characters"
        spellcheck="false"
        ${invalid}
      />
      ${problem && html`<p id="problem" role="alert">${problem}</p>`}
      <button>Freeze my account</button>
    </form>
    <p>To reopen the account you will reset your password, so you need access to your email.</p>
    <a href="/forgot-password">No code? Reset your password</a>`;
}

const FROZEN = html`<p>
    Your card is locked, your payments are paused and every device is signed out.
  </p>
  <p>
    When you are ready, reset your password from a device that you trust. That ends the freeze and
    uses up this code, so print a new one then.
  </p>
  <a href="/forgot-password">Reset your password</a>`;

const PROBLEMS = {
  unknown: "That code isn't right, so nothing is frozen. It has 24 letters and digits.",
  spent:
    'That code was used up when an earlier freeze ended, so nothing is frozen. Reset your password instead, which signs out every device.',
};

function sendPage(reply: FastifyReply, brand: string, title: string, content: Html): FastifyReply {
  const page = html`<!doctype html>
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
          <h1>${title}</h1>
          ${content}
        </main>
      </body>
    </html>`;
  return reply
    .headers({ 'content-security-policy': POLICY, 'cache-control': 'no-store' })
    .type('text/html; charset=utf-8')
    .send(page.markup);
}

export async function freezePage(app: FastifyInstance, context: Context): Promise<void> {
  const brand = context.config.BRAND_NAME;
  await app.register(formBody, { bodyLimit: MAX_FORM_BYTES });

  app.get(FREEZE_PATH, (_request, reply) => sendPage(reply, brand, 'Freeze your account', form()));

  app.post<{ Body?: { code?: unknown } }>(FREEZE_PATH, async (request, reply) => {
    const code = request.body?.code;
    const outcome = typeof code === 'string' ? await freezeByCode(context, code) : 'unknown';
    if (outcome === 'frozen') return sendPage(reply, brand, 'Your account is frozen', FROZEN);
    return sendPage(reply.code(422), brand, 'Freeze your account', form(PROBLEMS[outcome]));
  });
}
