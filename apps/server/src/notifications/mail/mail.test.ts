import { readFile } from 'node:fs/promises';
import { join } from 'node:path';

import { sql } from 'kysely';
import { afterAll, beforeEach, describe, expect, it, vi } from 'vitest';

import { emailsTo } from '../../../test/alerts';
import { startSmtp } from '../../../test/smtp';
import { useServer } from '../../../test/use-server';
import { DAY_MS, MINUTE_MS } from '../../platform/clock';
import { commitWrite } from '../../platform/db/write';
import { queueMail } from './send-mail';

const LETTER = {
  subject: '¥1,001 at さくら旅館',
  heading: 'You paid ¥1,001',
  paragraphs: ['It has arrived.'],
  facts: [['Reference', 'Room 7']],
  action: { label: 'See it', url: 'https://bank.test/transaction/1?a=1&b=2' },
  footnote: 'You asked for this.',
};

async function send(server, userId: string, letter = LETTER) {
  await commitWrite(server.db, queueMail(userId, letter, server.clock.now()));
  await server.advance();
}

describe('by SMTP', async () => {
  const smtp = await startSmtp();
  const server = await useServer({ SMTP_URL: smtp.url, MAIL_FROM: 'Bank <hello@bank.test>' });
  const user = await server.signUp();
  const report = vi.spyOn(server.context.monitor, 'report').mockImplementation(() => undefined);
  await server.advance();
  beforeEach(() => {
    smtp.reset();
    report.mockClear();
  });
  afterAll(() => smtp.close());

  it('arrives with an HTML part and a text part that say the same', async () => {
    await send(server, user.id);
    expect(smtp.received).toMatchObject([
      {
        recipients: [user.email],
        from: { name: 'Bank', address: 'hello@bank.test' },
        subject: LETTER.subject,
      },
    ]);
    const [{ html, text }] = smtp.received;
    for (const words of [LETTER.heading, 'It has arrived.', 'Room 7', LETTER.footnote]) {
      expect(html).toContain(words);
      expect(text).toContain(words);
    }
    expect(html).toContain('href="https://bank.test/transaction/1?a=1&amp;b=2"');
    expect(text).toContain(`See it: ${LETTER.action.url}`);
  });

  it("keeps users' text as text, in the headers and in the page", async () => {
    const subject = 'Lunch\r\nBcc: other@example.test';
    const letter = { ...LETTER, subject, paragraphs: ['<b>Fish & chips</b>'] };
    await send(server, user.id, letter);
    const [{ recipients, bcc, html }] = smtp.received;
    expect([recipients, bcc]).toEqual([[user.email], undefined]);
    expect(html).toContain('&lt;b&gt;Fish &amp; chips&lt;/b&gt;');
  });

  it('arrives once after two failures, waiting longer each time', async () => {
    smtp.refusalsLeft = 2;
    await send(server, user.id);
    const attempts = [];
    for (const waitMs of [4999, 1, 19_999, 1, DAY_MS]) {
      await server.advance(waitMs);
      attempts.push(smtp.attempts);
    }
    expect(attempts).toEqual([1, 2, 2, 3, 3]);
    expect(smtp.received).toHaveLength(1);
    expect(report).not.toHaveBeenCalled();
  });

  it('is reported after three retries without naming anyone, and outlasts the outage', async () => {
    smtp.refusalsLeft = Infinity;
    await send(server, user.id);
    await server.advance(5000);
    await server.advance(20_000);
    expect(report).not.toHaveBeenCalled();
    await server.advance(80_000);
    expect([smtp.attempts, report.mock.calls.length]).toEqual([4, 1]);
    await server.advance(4 * DAY_MS);
    smtp.refusalsLeft = 0;
    await server.advance(2 * MINUTE_MS);

    expect(smtp.received).toHaveLength(1);
    expect(report).toHaveBeenCalledExactlyOnceWith(expect.any(Error), 'send_mail');
    const [[error]] = report.mock.calls;
    expect(error.message).toContain('451');
    expect(error.responseCode).toBe(451);
    expect(error.message + JSON.stringify(error)).not.toContain(user.email);
  });

  it.each([
    ['five days on', { code: 451, text: 'No room for' }, 2],
    ['at once when there is no such mailbox', { code: 550, text: '5.1.1 Unknown' }, 1],
    ['no sooner when we may not relay', { code: 554, text: '5.7.1 No relaying to' }, 2],
  ])('is given up %s', async (_, refusal, attempts) => {
    Object.assign(smtp, { refusal, refusalsLeft: Infinity });
    await send(server, user.id);
    await server.advance(5 * DAY_MS);
    await server.advance(DAY_MS);
    expect(smtp.attempts).toBe(attempts);
    expect(report).toHaveBeenCalledExactlyOnceWith(expect.any(Error), 'mail_given_up');
  });

  it('keeps its Message-ID when it has to be sent again', async () => {
    smtp.repliesToLose = 1;
    await send(server, user.id);
    await server.advance(5000);
    const [first, second] = smtp.received.map(({ messageId }) => messageId);
    expect([first, second]).toEqual([expect.stringMatching(/@bank\.test>$/), first]);
  });

  it('drops a letter to an account that has since been deleted', async () => {
    const { id } = await server.signUp();
    await server.advance();
    smtp.reset();
    await server.db.run(sql`UPDATE users SET email = NULL, deleted_at = now() WHERE id = ${id}`);
    await send(server, id);
    expect(smtp.attempts).toBe(0);
    expect(await server.db.rows(sql`SELECT FROM tasks WHERE name = 'send_mail'`)).toEqual([]);
  });
});

describe('without SMTP', async () => {
  const server = await useServer();

  it('goes to the outbox table and, as one line of JSON, to outbox.log', async () => {
    const user = await server.signUp();
    await server.advance();
    await send(server, user.id);
    const { subject, html } = (await emailsTo(server, user)).at(-1);
    const log = await readFile(join(server.config.DATA_DIR, 'outbox.log'), 'utf8');
    expect(subject).toBe(LETTER.subject);
    expect(JSON.parse(log.trimEnd().split('\n').at(-1))).toEqual({ to: user.email, subject, html });
  });
});
