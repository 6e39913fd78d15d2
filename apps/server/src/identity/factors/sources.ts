// The devices and addresses that an account has been signed in from.
import { normalizeIP } from '@fastify/rate-limit';
import Bowser from 'bowser';

import type { Context } from '../../context';
import {
  insert,
  remove,
  type Row,
  selectOwn,
  type SqlTransaction,
  upsert,
  type Write,
} from '../../platform/db';
import { keyedHash } from './secrets';

const MAX_KNOWN_SOURCES = 100;
const MAX_USER_AGENT_LENGTH = 300;

export const UNNAMED_DEVICE = 'Unknown device';

/** An IPv6 network counts as one address, since its holder can pick any within it. */
export function addressHash(context: Context, ip: string): string {
  return keyedHash(context, 'address', normalizeIP(ip));
}

/** A browser keeps no secret, so it is the same device only while its address is the same. */
export function sourceOf(
  context: Context,
  ip: string,
  userAgent: string | undefined,
  { deviceName, deviceSecret }: { deviceName?: string; deviceSecret?: string },
): Pick<Row<'authorizationCodes'>, 'deviceHash' | 'addressHash' | 'deviceName'> {
  const traits = deviceSecret ? [deviceSecret] : [normalizeIP(ip), userAgent, deviceName];
  return {
    deviceHash: keyedHash(context, 'device', ...traits),
    addressHash: addressHash(context, ip),
    deviceName: deviceName ?? browserName(userAgent),
  };
}

function browserName(userAgent: string | undefined): string | null {
  if (!userAgent) return null;
  const { browser, os } = Bowser.parse(userAgent.slice(0, MAX_USER_AGENT_LENGTH));
  return browser.name && os.name ? `${browser.name} on ${os.name}`.slice(0, 80) : null;
}

/** Call it under the user's lock. Gives the sources that were known before. */
export async function rememberSources(
  tx: SqlTransaction,
  userId: string,
  hashes: readonly string[],
  seenAt: Date,
): Promise<string[]> {
  const known = selectOwn('knownSources', userId).select('sourceHash').orderBy('seenAt', 'desc');
  const before = (await tx.rows(known)).map(({ sourceHash }) => sourceHash);
  const oldest = before.slice(MAX_KNOWN_SOURCES - hashes.length);
  tx.write(
    ...oldest.map((sourceHash) => remove('knownSources', { userId, sourceHash })),
    ...hashes.map((sourceHash) =>
      upsert('knownSources', ['userId', 'sourceHash'], { userId, sourceHash, seenAt }),
    ),
  );
  return before;
}

/**
 * At sign-up and after a reset, everyone is a stranger but the address that chose the password, so
 * the owner gets in even while others are guessing.
 */
export function trustOnly(context: Context, userId: string, ip: string): Write[] {
  const source = { userId, sourceHash: addressHash(context, ip), seenAt: context.clock.now() };
  return [remove('knownSources', { userId }), insert('knownSources', source)];
}
