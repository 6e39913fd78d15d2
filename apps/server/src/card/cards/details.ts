import { found, Refusal } from '@mca/core/messages';

import { confirmPassword } from '../../identity';
import { loadRead } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { requireCardProcessor } from './availability';
import { cardOfUser } from './card';

/** A real card's number goes from its issuer to the holder's screen, and never through here. */
export const showCardDetails: Handler<'showCardDetails'> = async (context, request) => {
  const { userId, body } = request;
  const { showDetails } = requireCardProcessor(context);
  if (!showDetails) throw new Refusal('card_details_unavailable');
  await confirmPassword(context, userId, body.password, request);
  return showDetails(context, found(await loadRead(context.db, userId, cardOfUser()), 'card'));
};
