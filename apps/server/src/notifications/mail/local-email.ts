import { appendFile, mkdir } from 'node:fs/promises';
import { join } from 'node:path';

import type { Clock } from '../../platform/clock';
import { commitWrite, createBatcher, type Database, insert } from '../../platform/db';
import type { Email, EmailSender } from './email-sender';

export function outboxLogIn(dataDir: string): string {
  return join(dataDir, 'outbox.log');
}

export function logLineOf({ to, subject, html }: Pick<Email, 'to' | 'subject' | 'html'>): string {
  return JSON.stringify({ to, subject, html });
}

/** Delivers nothing: each email goes to the outbox table and, as a line of JSON, to outbox.log. */
export function createLocalEmail(db: Database, clock: Clock, dataDir: string): EmailSender {
  const append = createBatcher({
    maxSize: 32,
    maxInFlight: 1,
    maxQueued: 4000,
    async run(lines: string[]) {
      // With a database and a signing key from elsewhere, nothing else makes the folder.
      await mkdir(dataDir, { recursive: true, mode: 0o700 });
      await appendFile(outboxLogIn(dataDir), lines.join(''), { mode: 0o600 });
      return lines;
    },
  });
  return {
    async send({ to, subject, html, text, userId }) {
      await append(`${logLineOf({ to, subject, html })}\n`);
      const sent = { userId, recipient: to, subject, html, text, sentAt: clock.now() };
      await commitWrite(db, insert('outbox', sent));
    },
  };
}
