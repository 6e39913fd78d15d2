import sql from 'sql-template-tag';

import type { Queryable } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';

interface Channels {
  readonly push: boolean;
  readonly email: boolean;
}

const DEFAULTS: Channels = { push: true, email: true };

export async function channelsOf(db: Queryable, userId: string): Promise<Channels> {
  const chosen = await db.row<Channels>(
    sql`SELECT push, email FROM alert_channels WHERE user_id = ${userId}`,
  );
  return chosen ?? DEFAULTS;
}

export const getAlertChannels: Handler<'getAlertChannels'> = async ({ db, push }, { userId }) => ({
  ...(await channelsOf(db, userId)),
  pushAvailable: push !== undefined,
});

export const updateAlertChannels: Handler<'updateAlertChannels'> = async (context, request) => {
  const { userId, body } = request;
  await context.db.run(sql`
    INSERT INTO alert_channels AS chosen (user_id, push, email)
    VALUES (${userId}, ${body.push ?? DEFAULTS.push}, ${body.email ?? DEFAULTS.email})
    ON CONFLICT (user_id) DO UPDATE
    SET push = coalesce(${body.push}, chosen.push), email = coalesce(${body.email}, chosen.email)`);
  return { ...(await channelsOf(context.db, userId)), pushAvailable: context.push !== undefined };
};
