// Single-use, expiring links that prove that someone reads a mailbox.
import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/messages';

import { sql } from 'kysely';
import type { Context } from '../../context';
import { type Holder, lockUser } from '../../ledger';
import { deliver, MAIL_RETRIES } from '../../notifications';
import { after } from '../../platform/clock';
import {
  insert,
  query,
  type Queryable,
  remove,
  selectOwn,
  type SqlTransaction,
  type Write,
} from '../../platform/db';
import type { Handler } from '../../platform/http/handler';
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
  const usable = selectOwn('emailLinks', userId)
    .select('id')
    .where('purpose', '=', purpose)
    .where('expiresAt', '>', now);
  return context.db.transaction(async (tx) => {
    const user = await lockUser(tx, userId);
    // The new link replaces those that never got out, so an outage ends with one email.
    tx.write(remove('emailLinks', { userId, purpose, undelivered: true }));
    if (!user || (await tx.rows(usable)).length >= MAX_USABLE_LINKS) return undefined;
    return addLink(context, tx, userId, purpose);
  });
}

/** Gives the link. It goes to `mailbox`, or else to the account's email. */
export function addLink(
  context: Context,
  tx: SqlTransaction,
  userId: string,
  purpose: LinkPurpose,
  mailbox: string | null = null,
): string {
  const now = context.clock.now();
  const link = { id: randomUUID(), purpose };
  const { url, tokenHash } = secretsOf(context, link);
  const expiresAt = after(now, LINK_KINDS[purpose].lifetimeMs);
  tx.write(
    insert('emailLinks', { ...link, userId, mailbox, tokenHash, expiresAt }),
    schedule(sendLink, userId, { ...link, untilMs: expiresAt.getTime() }, now),
  );
  return url;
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
    const stored = await db.row(
      link.set(fresh).where('expiresAt', '>', clock.now()).returning('mailbox'),
    );
    if (!stored) return undefined;

    const to = stored.mailbox ?? undefined;
    const mail = { id, to, letter: { ...letter, action: { label, url } }, untilMs };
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

interface UsableLink {
  readonly id: string;
  readonly userId: string;
  readonly position: bigint;
  /** Where it was sent. */
  readonly mailbox: string;
  readonly accountEmail: string;
  readonly isFrozen: boolean;
}

export async function findLink(
  { clock }: Context,
  db: Queryable,
  purpose: LinkPurpose,
  token: string,
): Promise<UsableLink> {
  const link = await db.row(
    query
      .selectFrom('emailLinks')
      .innerJoin('users', 'users.id', 'userId')
      .select(['emailLinks.id', 'userId', 'position', 'email as accountEmail'])
      .select(sql<string>`coalesce(mailbox, email)`.as('mailbox'))
      .select(sql<boolean>`frozen_at IS NOT NULL`.as('isFrozen'))
      .where((eb) => eb.and({ tokenHash: sha256(token), purpose, deletedAt: null }))
      .where('expiresAt', '>', clock.now())
      .$narrowType<{ accountEmail: string }>(),
  );
  if (!link) throw new Refusal('link_unusable');
  return link;
}

/** Finds the link again under its owner's lock, so that of two uses at once only one counts. */
export function underLinkLock(
  context: Context,
  purpose: LinkPurpose,
  token: string,
  use: (tx: SqlTransaction, link: UsableLink, user: Holder) => void | Promise<void>,
): Promise<void> {
  return context.db.transaction(async (tx) => {
    const user = await lockUser(tx, (await findLink(context, tx, purpose, token)).userId);
    if (!user) throw new Refusal('link_unusable');
    return use(tx, await findLink(context, tx, purpose, token), user);
  });
}

/** Names only the mailbox that the link went to, which its reader knows already. */
export const checkLink: Handler<'checkLink'> = async (context, { body }) => {
  const link = await findLink(context, context.db, body.purpose, body.token);
  return { accountId: link.userId, email: link.mailbox, frozen: link.isFrozen };
};

export function voidLinks(userId: string, purpose: LinkPurpose): Write {
  return remove('emailLinks', { userId, purpose });
}
