import { randomUUID } from 'node:crypto';

import { NIL as NOBODY } from 'uuid';

import type { Context } from '../../context';
import { brandOf } from '../../platform/brand';
import { type Letter, toHtml, toText } from './layout';

/** Sent at once and not queued, since no customer causes it. The caller tries again. */
export function mailOperator({ config, email }: Context, letter: Letter): Promise<void> {
  const brand = brandOf(config);
  return email.send({
    id: randomUUID(),
    userId: NOBODY,
    to: config.OPERATOR_EMAIL ?? brand.supportEmail,
    subject: letter.subject,
    html: toHtml(letter, brand),
    text: toText(letter, brand),
  });
}
