import { notFound } from '@mca/core/messages';
import { sql } from 'kysely';

import type { Context } from '../../context';
import { commitWrite, query, selectOwn, update } from '../../platform/db';
import type { Handler, ReplyOf } from '../../platform/http/handler';
import { confirmPassword } from '../factors/guessing';
import { UNNAMED_DEVICE } from '../factors/sources';
import { asCaller, endSessions } from './sessions';

export function devicesOf(
  { db, clock }: Context,
  userId: string,
  ownSessionId: string | null = null,
): Promise<ReplyOf<'listDevices'>['items']> {
  return db.rows(
    selectOwn('sessions', userId)
      .select(['id', 'createdAt as signedInAt', 'refreshedAt as lastActiveAt'])
      .select(sql<string>`coalesce(device_name, ${UNNAMED_DEVICE})`.as('name'))
      .select(sql<boolean>`id IS NOT DISTINCT FROM ${ownSessionId}`.as('current'))
      .select(sql<boolean>`device_key IS NOT NULL`.as('biometrics'))
      .where('expiresAt', '>', clock.now())
      .orderBy(sql`current DESC, refreshed_at DESC, id`),
  );
}

export const listDevices: Handler<'listDevices'> = async (context, { userId, sessionId }) => ({
  items: await devicesOf(context, userId, sessionId),
  nextCursor: null,
});

// Both ask for the password, so that a thief with an open phone can't keep its owner signed out.

export const signOutDevice: Handler<'signOutDevice'> = async (context, request) => {
  const { userId, params } = request;
  await confirmPassword(context, userId, request.body.password, request);
  const ending = query
    .deleteFrom('sessions')
    .where('userId', '=', userId)
    .where('id', '=', params.id);
  if ((await context.db.run(ending)) === 0) throw notFound('device');
};

export const signOutEverywhere: Handler<'signOutEverywhere'> = async (context, request) => {
  await confirmPassword(context, request.userId, request.body.password, request);
  await asCaller(context, request, (tx) => endSessions(tx, request.userId));
};

export const enrolDeviceKey: Handler<'enrolDeviceKey'> = async (context, request) => {
  const { userId, sessionId, body } = request;
  await confirmPassword(context, userId, body.password, request);
  await commitWrite(
    context.db,
    update('sessions', { id: sessionId }, { deviceKey: body.publicKey }),
  );
};

export const removeDeviceKey: Handler<'removeDeviceKey'> = ({ db }, { sessionId }) =>
  commitWrite(db, update('sessions', { id: sessionId }, { deviceKey: null }));
