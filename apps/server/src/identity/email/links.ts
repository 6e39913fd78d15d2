// Single-use, expiring links that prove that someone reads the account's email.
import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/messages';

import type { Context } from '../../context';
import { lockUser } from '../../ledger';
import { deliver, MAIL_RETRIES } from '../../notifications';
import { after } from '../../platform/clock';
import { insert, query, type Queryable, remove, selectOwn, type Write } from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { keyedHash, sha256 } from '../factors/secrets';
import { LINK_KINDS, type LinkPurpose } from './link-kinds';

/** Earlier links stay good, so a stranger's requests can neither flood nor void the owner's. */
const MAX_USABLE_LINKS = 5;

interface Link {
  readonly id: string;
  readonly purpose: LinkPurpose;
}

/** The token takes the signing key to work out, so nothing in the database is a usable link. */
function secretsOf(context: Context, { id, purpose }: Link): { url: string; tokenHash: string } {
  const token = keyedHash(context, 'email-link', id);
  // Browsers send a fragment to no server, so it reaches no access log and no Referer.
  return { url: `${context.publicUrl()}/${purpose}#${token}`, tokenHash: sha256(token) };
}

/** Gives the link, or undefined if the user already has as many as they may. */
export function emailLink(
  context: Context,
  userId: string,
  purpose: LinkPurpose,
): Promise<string | undefined> {
  const now = context.clock.now();
  const link = { id: randomUUID(), purpose };
  const { url, tokenHash } = secretsOf(context, link);
  const expiresAt = after(now, LINK_KINDS[purpose].lifetimeMs);
  const usable = selectOwn('emailLinks', userId)
    .select('id')
    .where('purpose', '=', purpose)
    .where('expiresAt', '>', now);
  return context.db.transaction(async (tx) => {
    const user = await lockUser(tx, userId);
    // The new link replaces those that never got out, so an outage ends with one email.
    tx.write(remove('emailLinks', { userId, purpose, undelivered: true }));
    if (!user || (await tx.rows(usable)).length >= MAX_USABLE_LINKS) return undefined;
    tx.write(insert('emailLinks', { ...link, userId, tokenHash, expiresAt }));
    tx.write(schedule(sendLink, userId, { ...link, untilMs: expiresAt.getTime() }, now));
    return url;
  });
}

export const sendLink: Task<Link & { untilMs: number }> = {
  name: 'send_link',
  onDeletion: 'drop',
  ...MAIL_RETRIES,
  async run(context, userId, { id, purpose, untilMs }) {
    const { db, clock } = context;
    const { lifetimeMs, label, letter } = LINK_KINDS[purpose];
    const { url, tokenHash } = secretsOf(context, { id, purpose });
    // A link lasts from when it is sent, and the signing key may have changed while it waited.
    const link = query.updateTable('emailLinks').where('id', '=', id);
    const fresh = { undelivered: false, tokenHash, expiresAt: after(clock.now(), lifetimeMs) };
    if ((await db.run(link.set(fresh).where('expiresAt', '>', clock.now()))) === 0)
      return undefined;

    const mail = { id, letter: { ...letter, action: { label, url } }, untilMs };
    let sent = false;
    try {
      sent = (await deliver(context, userId, mail)) === 'sent';
    } finally {
      if (!sent) await db.run(link.set({ undelivered: true }));
    }
    return undefined;
  },
};

/** A sandbox may have no way to deliver email. It is printed, since the log must hold no token. */
export function showInSandbox({ config }: Context, purpose: LinkPurpose, url: string): void {
  if (config.MODE === 'sandbox') console.log(`${LINK_KINDS[purpose].label}: ${url}`);
}

export async function linkOwner(
  db: Queryable,
  purpose: LinkPurpose,
  token: string,
  now: Date,
): Promise<{ id: string; email: string }> {
  const owner = await db.row(
    query
      .selectFrom('emailLinks')
      .innerJoin('users', 'users.id', 'userId')
      .select(['users.id', 'email'])
      .where((eb) => eb.and({ tokenHash: sha256(token), purpose, deletedAt: null }))
      .where('expiresAt', '>', now)
      .$narrowType<{ email: string }>(),
  );
  if (!owner) throw new Refusal('link_unusable');
  return owner;
}

export function voidLinks(userId: string, purpose: LinkPurpose): Write {
  return remove('emailLinks', { userId, purpose });
}
