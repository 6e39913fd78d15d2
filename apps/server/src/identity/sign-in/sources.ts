// The devices and addresses that an account has been signed in from.
import { normalizeIP } from '@fastify/rate-limit';
import Bowser from 'bowser';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { insertInto, type SqlTransaction } from '../../platform/db';
import { keyedHash } from './secrets';

const MAX_KNOWN_SOURCES = 100;
const MAX_USER_AGENT_LENGTH = 300;

export const UNNAMED_DEVICE = 'Unknown device';

export interface Source {
  readonly deviceHash: string;
  readonly addressHash: string;
  readonly deviceName: string | null;
}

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
): Source {
  const name = deviceName ?? browserName(userAgent);
  const traits = deviceSecret ? [deviceSecret] : [normalizeIP(ip), userAgent, deviceName];
  return {
    deviceHash: keyedHash(context, 'device', ...traits),
    addressHash: addressHash(context, ip),
    deviceName: name,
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
  const known = await tx.rows<{ sourceHash: string }>(
    sql`SELECT source_hash FROM known_sources WHERE user_id = ${userId} ORDER BY seen_at DESC`,
  );
  const before = known.map(({ sourceHash }) => sourceHash);
  const oldest = before.slice(MAX_KNOWN_SOURCES - hashes.length);
  if (oldest.length > 0) {
    tx.send(sql`
      DELETE FROM known_sources WHERE user_id = ${userId} AND source_hash = ANY(${oldest})`);
  }
  const rows = hashes.map((sourceHash) => ({ userId, sourceHash, seenAt }));
  tx.send(sql`
    ${insertInto('known_sources', rows)}
    ON CONFLICT (user_id, source_hash) DO UPDATE SET seen_at = excluded.seen_at`);
  return before;
}

/**
 * At sign-up and after a reset, everyone is a stranger but the address that chose the password, so
 * the owner gets in even while others are guessing.
 */
export async function trustOnly(
  context: Context,
  tx: SqlTransaction,
  userId: string,
  ip: string,
): Promise<void> {
  tx.send(sql`DELETE FROM known_sources WHERE user_id = ${userId}`);
  await rememberSources(tx, userId, [addressHash(context, ip)], context.clock.now());
}
