import type { Context } from '../../context';
import { defineRead, loadRead, query, selectOwn } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';

const DEFAULTS = { push: true, email: true };

export const channelsOfUser = defineRead(
  selectOwn('alertChannels').select(['push', 'email', 'numberStyle']),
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
  await context.db.run(saving.onConflict((row) => row.column('userId').doUpdateSet(chosen)));
  return describeChannels(context, request.userId);
};
