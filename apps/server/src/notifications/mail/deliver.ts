import type { Context } from '../../context';
import { brandOf } from '../../platform/brand';
import { MINUTE_MS } from '../../platform/clock';
import { defineRead, loadRead, query, wanted } from '../../platform/db';
import { EmailRefused } from './email-sender';
import { type Letter, toHtml, toText } from './layout';

/** For each task that calls `deliver`: three retries, a report, then a try every two minutes. */
export const MAIL_RETRIES = { reportOnceAfter: 4, maxBackoffMs: 2 * MINUTE_MS };

/** Plain JSON, as it waits in a task. */
export interface Mail {
  readonly id: string;
  readonly letter: Letter;
  /** The user's own address, unless this names another. */
  readonly to?: string;
  readonly replyTo?: string;
  /** When it stops being of use. */
  readonly untilMs: number;
}

/** A deleted account has none. */
const addressOfUser = defineRead(
  query.selectFrom('users').select('email').where('id', '=', wanted.userId),
  ([user]) => user?.email,
)();

/** Throws while another try is worthwhile. */
export async function deliver(
  { config, db, email, clock, monitor }: Context,
  userId: string,
  { id, letter, to, replyTo, untilMs }: Mail,
): Promise<'sent' | 'refused' | 'too_late' | 'no_address'> {
  const recipient = to ?? (await loadRead(db, userId, addressOfUser));
  if (!recipient) return 'no_address';
  const brand = brandOf(config);
  const content = {
    subject: letter.subject,
    html: toHtml(letter, brand),
    text: toText(letter, brand),
  };
  try {
    await email.send({ id, userId, to: recipient, replyTo, ...content });
    return 'sent';
  } catch (error) {
    const refused = error instanceof EmailRefused;
    const tooLate = clock.now().getTime() >= untilMs;
    if (!refused && !tooLate) throw error;
    monitor.report(error, 'mail_given_up');
    return refused ? 'refused' : 'too_late';
  }
}
