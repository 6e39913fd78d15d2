import { notFound } from '@mca/core/messages';
import sql from 'sql-template-tag';

import type { Handler, ReplyOf } from '../../platform/http/handler';
import { confirmPassword } from './guessing';
import { asCaller } from './lock-user';
import { endSessions } from './sessions';
import { UNNAMED_DEVICE } from './sources';

export const listDevices: Handler<'listDevices'> = async ({ db, clock }, caller) => ({
  items: await db.rows<ReplyOf<'listDevices'>['items'][number]>(sql`
    SELECT id, coalesce(device_name, ${UNNAMED_DEVICE}) AS name,
      id = ${caller.sessionId} AS current, device_key IS NOT NULL AS biometrics,
      created_at AS signed_in_at, refreshed_at AS last_active_at
    FROM sessions WHERE user_id = ${caller.userId} AND expires_at > ${clock.now()}
    ORDER BY current DESC, refreshed_at DESC, id`),
  nextCursor: null,
});

// Both ask for the password, so that a thief with an open phone can't keep its owner signed out.

export const signOutDevice: Handler<'signOutDevice'> = async (context, request) => {
  const { userId, params, body } = request;
  await confirmPassword(context, userId, body.password, request);
  const ended = await context.db.run(
    sql`DELETE FROM sessions WHERE user_id = ${userId} AND id = ${params.id}`,
  );
  if (ended === 0) throw notFound('device');
};

export const signOutEverywhere: Handler<'signOutEverywhere'> = async (context, request) => {
  await confirmPassword(context, request.userId, request.body.password, request);
  await asCaller(context, request, (tx) => endSessions(tx, request.userId));
};

export const enrolDeviceKey: Handler<'enrolDeviceKey'> = async (context, request) => {
  const { userId, sessionId, body } = request;
  await confirmPassword(context, userId, body.password, request);
  await context.db.run(
    sql`UPDATE sessions SET device_key = ${body.publicKey} WHERE id = ${sessionId}`,
  );
};

export const removeDeviceKey: Handler<'removeDeviceKey'> = ({ db }, { sessionId }) =>
  db.run(sql`UPDATE sessions SET device_key = NULL WHERE id = ${sessionId}`);
