import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { type Brand, brandOf } from '../../platform/brand';
import { insertIfNew, selectOwn, type Write } from '../../platform/db';

/** The current terms, unless there are none or the user has accepted them. */
export async function termsToAccept(
  { db, config }: Context,
  userId: string,
): Promise<Brand['terms']> {
  const { terms } = brandOf(config);
  if (!terms) return undefined;
  const accepted = selectOwn('termsAcceptances', userId).select('version');
  return (await db.row(accepted.where('version', '=', terms.version))) ? undefined : terms;
}

/** Only the version that the user was shown can be accepted. */
export function acceptance(
  { config, clock }: Context,
  userId: string,
  shown: string | undefined,
): Write {
  const { terms } = brandOf(config);
  if (shown === undefined) throw new Refusal('terms_not_accepted');
  if (shown !== terms?.version) throw new Refusal('terms_not_accepted.changed');
  return insertIfNew('termsAcceptances', { userId, ...terms, acceptedAt: clock.now() });
}
