import type { FastifyInstance } from 'fastify';

import type { Context } from '../../context';
import { Html, html } from '../../platform/html';
import { servePlainPages } from '../../platform/http/plain-page';
import { FREEZE_PATH, freezeByCode } from './freeze';

const TITLE = 'Freeze your account';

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

export async function freezePage(app: FastifyInstance, context: Context): Promise<void> {
  const send = await servePlainPages(app, context);

  app.get(FREEZE_PATH, (_request, reply) => send(reply, { title: TITLE, content: form() }));

  app.post<{ Body?: { code?: unknown } }>(FREEZE_PATH, async (request, reply) => {
    const code = request.body?.code;
    const outcome = typeof code === 'string' ? await freezeByCode(context, code) : 'unknown';
    if (outcome === 'frozen')
      return send(reply, { title: 'Your account is frozen', content: FROZEN });
    return send(reply, { status: 422, title: TITLE, content: form(PROBLEMS[outcome]) });
  });
}
