import { randomUUID } from 'node:crypto';

import type { Context } from '../../context';
import { brandOf } from '../../platform/brand';
import { DAY_MS } from '../../platform/clock';
import type { Write } from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { deliver, type Mail, MAIL_RETRIES } from './deliver';
import type { Letter } from './layout';

/** As long as RFC 5321 has mail servers keep trying. */
const USEFUL_FOR_MS = 5 * DAY_MS;

// During an upgrade, a server of the release before can still queue a letter with no id or end.
export const sendMail: Task<Partial<Mail> & Pick<Mail, 'letter'>> = {
  name: 'send_mail',
  onDeletion: 'drop',
  ...MAIL_RETRIES,
  async run(context, userId, mail) {
    await deliver(context, userId, { id: randomUUID(), untilMs: Infinity, ...mail });
    return undefined;
  },
};

/** Commit this with its cause. The letter waits in the database, so it must hold no secret. */
export function queueMail(
  userId: string,
  letter: Letter,
  now: Date,
  usefulForMs = USEFUL_FOR_MS,
): Write {
  const mail = { id: randomUUID(), letter, untilMs: now.getTime() + usefulForMs };
  return schedule(sendMail, userId, mail, now);
}

/** The same, to the firm's support address, about this user. */
export function queueSupportMail(
  { config, clock }: Context,
  userId: string,
  letter: Letter,
  replyTo?: string,
): Write {
  const now = clock.now();
  const to = brandOf(config).supportEmail;
  const mail = { id: randomUUID(), letter, to, replyTo, untilMs: now.getTime() + USEFUL_FOR_MS };
  return schedule(sendMail, userId, mail, now);
}
