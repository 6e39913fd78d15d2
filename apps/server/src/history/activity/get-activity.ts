import { Refusal } from '@mca/core/messages';

import { after } from '../../platform/clock';
import { loadRead } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { activityFor } from './activity';
import { waitForChange } from './waiting';

/** Under the 30 seconds after which the least patient proxies give up. */
const DEFAULT_WAIT_SECONDS = 25;

export const getActivity: Handler<'getActivity'> = async (context, request) => {
  const { userId, sessionId, query, signal } = request;
  const until = after(context.clock.now(), 1000 * (query.waitSeconds ?? DEFAULT_WAIT_SECONDS));
  let activity = await loadRead(context.db, userId, activityFor(sessionId));
  if (activity && activity.version === query.after) {
    activity = await waitForChange(context, { userId, sessionId, known: activity, until, signal });
  }
  if (!activity) throw new Refusal('unauthenticated');
  return activity;
};
