import { hash } from 'node:crypto';
import { existsSync } from 'node:fs';
import { open } from 'node:fs/promises';

import sql, { type Sql } from 'sql-template-tag';

import type { Context } from '../../context';
import { after, DAY_MS } from '../../platform/clock';
import type { Job } from '../../platform/work/task';
import { type LoggedEmail, logLineOf, outboxLogIn } from './local-email';

type SentEmail = LoggedEmail & { readonly id: bigint };

const BLANK_EMAIL = logLineOf({ to: '', subject: '', html: '' });
const KEPT_MS = 30 * DAY_MS;
const PAGE_SIZE = 1000;

export function eraseOutbox(context: Context, userId: string): Promise<void> {
  return eraseEmails(context, sql`user_id = ${userId}`);
}

export const forgetOldEmails: Job = {
  name: 'forget_old_emails',
  everyMs: DAY_MS,
  run: (context) => eraseEmails(context, sql`sent_at <= ${after(context.clock.now(), -KEPT_MS)}`),
};

/** The log's lines name no user or time, so the table says which they are, and goes last. */
async function eraseEmails({ config, db }: Context, chosen: Sql): Promise<void> {
  const digests = new Set<string>();
  const ids: bigint[] = [];
  let page: SentEmail[];
  do {
    page = await db.rows(sql`
      SELECT id, recipient AS to, subject, html FROM outbox
      WHERE ${chosen} AND id > ${ids.at(-1) ?? 0n} ORDER BY id LIMIT ${PAGE_SIZE}`);
    for (const email of page) {
      digests.add(hash('sha256', logLineOf(email)));
      ids.push(email.id);
    }
  } while (page.length === PAGE_SIZE);
  if (ids.length === 0) return;

  const path = outboxLogIn(config.DATA_DIR);
  if (existsSync(path)) await blankLines(path, digests);
  await db.run(sql`DELETE FROM outbox WHERE id = ANY (${ids})`);
}

/** In place and at the same length, so that nothing appended meanwhile is lost. */
async function blankLines(path: string, digests: ReadonlySet<string>): Promise<void> {
  const file = await open(path, 'r+');
  try {
    let offset = 0;
    // In Latin-1 a character is a byte, so lengths add up to offsets.
    for await (const line of file.readLines({ encoding: 'latin1', autoClose: false })) {
      if (digests.has(hash('sha256', Buffer.from(line, 'latin1')))) {
        await file.write(BLANK_EMAIL.padEnd(line.length), offset);
      }
      offset += line.length + 1;
    }
  } finally {
    await file.close();
  }
}
