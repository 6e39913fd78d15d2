import { randomUUID } from 'node:crypto';
import { BlockList, isIPv6 } from 'node:net';

import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { query } from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
import { schedule } from '../../platform/work/task';
import { sendFirstVerification } from '../email/verify-email';
import { hashNewPassword } from '../factors/passwords';
import { keyedHash } from '../factors/secrets';
import { addressHash, trustOnly } from '../factors/sources';
import { limitPerHour } from '../factors/strikes';

const LOOPBACK = new BlockList();
LOOPBACK.addSubnet('127.0.0.0', 8);
LOOPBACK.addAddress('::1', 'ipv6');

export const register: Handler<'register'> = async (context, { body, ip }) => {
  await limitSignUps(context, ip);
  const { db, clock } = context;
  const { email, name, baseCurrency, timeZone } = body;
  const user = {
    id: randomUUID(),
    authSubject: randomUUID(),
    email,
    passwordHash: await hashNewPassword(body.password, email),
    name,
    baseCurrency,
    timeZone,
    createdAt: clock.now(),
  };
  const adding = query.insertInto('users').values(user);
  await db.transaction(async (tx) => {
    if ((await tx.run(adding.onConflict((taken) => taken.column('email').doNothing()))) === 0) {
      throw new Refusal('email_taken');
    }
    tx.write(
      ...context.domains.flatMap(({ account }) => account?.onOpened?.(user) ?? []),
      schedule(sendFirstVerification, user.id, {}, user.createdAt),
      ...trustOnly(context, user.id, ip),
    );
  });
};

/** Loopback is a test, a benchmark, or a proxy whose callers can't be told apart. */
async function limitSignUps(context: Context, ip: string): Promise<void> {
  if (LOOPBACK.check(ip, isIPv6(ip) ? 'ipv6' : 'ipv4')) return;
  const key = keyedHash(context, 'sign-ups', addressHash(context, ip));
  await limitPerHour(context, key, context.config.SIGN_UPS_PER_HOUR);
}
