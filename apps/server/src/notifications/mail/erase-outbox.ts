import { hash } from 'node:crypto';
import { existsSync } from 'node:fs';
import { open } from 'node:fs/promises';

import { type Expression, sql } from 'kysely';

import type { Context } from '../../context';
import { after, DAY_MS } from '../../platform/clock';
import { query } from '../../platform/db';
import type { Job } from '../../platform/work/task';
import { logLineOf, outboxLogIn } from './local-email';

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
async function eraseEmails({ config, db }: Context, chosen: Expression<boolean>): Promise<void> {
  const digests = new Set<string>();
  const ids: bigint[] = [];
  const emails = query.selectFrom('outbox').select(['id', 'recipient as to', 'subject', 'html']);
  const oldest = emails.where(chosen).orderBy('id').limit(PAGE_SIZE);
  for (;;) {
    const page = await db.rows(oldest.where('id', '>', ids.at(-1) ?? 0n));
    for (const email of page) {
      digests.add(hash('sha256', logLineOf(email)));
      ids.push(email.id);
    }
    if (page.length < PAGE_SIZE) break;
  }
  if (ids.length === 0) return;

  const path = outboxLogIn(config.DATA_DIR);
  if (existsSync(path)) await blankLines(path, digests);
  await db.run(query.deleteFrom('outbox').where('id', '=', sql<bigint>`ANY (${ids})`));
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
