import { sql } from 'kysely';

import type { Context } from '../../context';
import { defineRead, loadRead, query, type Row, selectOwn } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';

const DEFAULTS = { push: true, email: true };

export const channelsOfUser = defineRead(
  selectOwn('alertChannels').select(['push', 'email', 'kinds', 'numberStyle']),
  ([chosen]) => ({ ...DEFAULTS, ...chosen, numberStyle: chosen?.numberStyle ?? undefined }),
)();

async function describeChannels(
  { db, push }: Context,
  userId: string,
): Promise<ReplyOf<'getAlertChannels'>> {
  return { ...(await loadRead(db, userId, channelsOfUser)), pushAvailable: push !== undefined };
}

export const getAlertChannels: Handler<'getAlertChannels'> = (context, { userId }) =>
  describeChannels(context, userId);

export const updateAlertChannels: Handler<'updateAlertChannels'> = async (context, request) => {
  const chosen = { ...request.body, userId: request.userId };
  const saving = query.insertInto('alertChannels').values({ ...DEFAULTS, ...chosen });
  // Merged, so that switches changed at the same moment are all kept.
  const changes = {
    ...chosen,
    kinds: sql<Row<'alertChannels'>['kinds']>`alert_channels.kinds || excluded.kinds`,
  };
  await context.db.run(saving.onConflict((row) => row.column('userId').doUpdateSet(changes)));
  return describeChannels(context, request.userId);
};
