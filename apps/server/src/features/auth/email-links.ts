// Single-use, expiring links that prove that someone reads the account's email.
import { LINK_UNUSABLE } from '@mca/core/contract/security';
import { Refusal } from '@mca/core/refusal';
import sql from 'sql-template-tag';

import { after } from '../../clock';
import type { Context } from '../../context';
import type { Queryable, SqlTransaction } from '../../db/database';
import { insertInto, sendWrites } from '../../db/write';
import { type Letter, queueMail } from '../mail';
import { lockUser } from './lock-user';
import { newSecret, sha256 } from './secrets';

/** Earlier links stay good, so a stranger's requests can neither flood nor void the owner's. */
const MAX_LIVE_LINKS = 5;

export interface LinkKind {
  /** Also the path of the app's screen. */
  readonly purpose: 'verify-email' | 'reset-password';
  readonly lifetimeMs: number;
  readonly label: string;
  readonly letter: Omit<Letter, 'action'>;
}

/** Gives the link, or undefined if the user already has as many as they may. */
export function emailLink(
  { db, clock, publicUrl }: Context,
  userId: string,
  { purpose, lifetimeMs, label, letter }: LinkKind,
): Promise<string | undefined> {
  const now = clock.now();
  const token = newSecret();
  // Browsers send a fragment to no server, so it reaches no access log and no Referer.
  const url = `${publicUrl()}/${purpose}#${token}`;
  return db.transaction(async (tx) => {
    const user = await lockUser(tx, userId);
    const live = await tx.rows(sql`
      SELECT FROM email_links
      WHERE user_id = ${userId} AND purpose = ${purpose} AND expires_at > ${now}`);
    if (!user || live.length >= MAX_LIVE_LINKS) return undefined;
    const link = { userId, tokenHash: sha256(token), purpose, expiresAt: after(now, lifetimeMs) };
    tx.send(insertInto('email_links', [link]));
    sendWrites(tx, [queueMail(userId, { ...letter, action: { label, url } }, now)]);
    return url;
  });
}

/** A sandbox may have no way to deliver email. This goes past the log, which holds no token. */
export function showInSandbox({ config }: Context, { label }: LinkKind, url: string): void {
  if (config.MODE === 'sandbox') console.log(`${label}: ${url}`);
}

export async function linkOwner(
  db: Queryable,
  { purpose }: LinkKind,
  token: string,
  now: Date,
): Promise<{ id: string; email: string }> {
  const owner = await db.row<{ id: string; email: string }>(sql`
    SELECT id, email FROM email_links JOIN users ON users.id = user_id
    WHERE token_hash = ${sha256(token)} AND purpose = ${purpose} AND expires_at > ${now}
      AND deleted_at IS NULL`);
  if (!owner) throw new Refusal('link_unusable', LINK_UNUSABLE, { status: 410 });
  return owner;
}

export function voidLinks(tx: SqlTransaction, userId: string, purpose: LinkKind['purpose']): void {
  tx.send(sql`DELETE FROM email_links WHERE user_id = ${userId} AND purpose = ${purpose}`);
}
