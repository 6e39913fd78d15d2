import type { LINK_PURPOSES } from '@mca/core/contract/security';

import type { Letter } from '../../notifications';
import { DAY_MS, MINUTE_MS } from '../../platform/clock';

/** Also the path of the app's screen. */
export type LinkPurpose = (typeof LINK_PURPOSES)[number];

interface LinkKind {
  readonly lifetimeMs: number;
  readonly label: string;
  readonly letter: Omit<Letter, 'action'>;
}

export const LINK_KINDS: Readonly<Record<LinkPurpose, LinkKind>> = {
  'verify-email': {
    lifetimeMs: DAY_MS,
    label: 'Verify email',
    letter: {
      subject: 'Verify your email',
      heading: 'Is this your email?',
      paragraphs: [
        "It is how you get back in if you forget your password, so let's make sure it's right. The link lasts 24 hours.",
      ],
      footnote: "If you didn't open an account, ignore this email.",
    },
  },
  'reset-password': {
    lifetimeMs: 30 * MINUTE_MS,
    label: 'Choose a new password',
    letter: {
      subject: 'Reset your password',
      heading: 'Reset your password',
      paragraphs: ['The link works once, and lasts 30 minutes. Never pass it on, even to us.'],
      footnote: "If you didn't ask for this, ignore it. Your password stays as it is.",
    },
  },
  'confirm-email': {
    lifetimeMs: DAY_MS,
    label: 'Confirm email',
    letter: {
      subject: 'Confirm your new email',
      heading: 'Is this your new email?',
      paragraphs: [
        'Open the link and enter your password to move your account to this address. The link lasts 24 hours.',
      ],
      footnote: "If you didn't ask for this, ignore it. Nothing changes.",
    },
  },
  'undo-email': {
    lifetimeMs: 7 * DAY_MS,
    label: 'Undo the change',
    letter: {
      subject: 'Your email was changed',
      heading: 'Your email was changed',
      paragraphs: [
        'Your account has moved from this address to another. If that was you, there is nothing to do.',
        "If it wasn't, undo the change within 7 days. That brings the account back to this address, and freezes it until you choose a new password.",
      ],
    },
  },
};
