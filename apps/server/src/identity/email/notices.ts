import type { Context } from '../../context';
import { type Letter, queueMail } from '../../notifications';
import type { Config } from '../../platform/config';
import type { Write } from '../../platform/db';

/** Tells the user of something done to their account, and what to do if it wasn't them. */
export function securityNotice(
  { clock, publicUrl }: Context,
  userId: string,
  heading: string,
  text: string,
  facts?: Letter['facts'],
): Write {
  const letter = {
    subject: heading,
    heading,
    paragraphs: [text, "If this wasn't you, reset your password now. That signs out every device."],
    facts,
    action: { label: 'Reset password', url: `${publicUrl()}/forgot-password` },
  };
  return queueMail(userId, letter, clock.now());
}

/** Anyone can sign up with someone else's address, so typed text goes only to a verified one. */
export function mayQuoteTo(
  user: { readonly emailVerifiedAt: Date | null },
  config: Config,
): boolean {
  return config.MODE === 'sandbox' || user.emailVerifiedAt !== null;
}
