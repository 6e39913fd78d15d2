// A webhook only says that something changed. What counts is read from the provider, so events may
// come twice, out of order or not at all.
import type { FastifyInstance } from 'fastify';

import type { Context } from '../../context';
import { lockUser } from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import { query, type Write } from '../../platform/db';
import { schedule, type Task } from '../../platform/work/task';
import { profileOf } from '../profile/profile';
import { type Check, checkOf, openReference, saveCheck } from './check';
import type { Finding } from './identity-provider';
import { agreesWith } from './names';
import { returnPage } from './return-page';

/** Longer than a link to the provider works. */
const WATCH_MS = 3 * DAY_MS;

/** Brings an open check up to date, and returns it as it then stands. */
export async function followCheck(context: Context, userId: string): Promise<Check | undefined> {
  const { db, identityProvider } = context;
  const before = await checkOf(db, userId);
  const reference = openReference(context, before);
  if (!before || !reference || !identityProvider) return before;
  const claimed = { name: (await profileOf(db, userId)).name, bornOn: before.bornOn };
  const finding = await identityProvider.read(reference, claimed);

  return db.transaction(async (tx) => {
    if (!(await lockUser(tx, userId))) return undefined;
    const [check, { name }] = await Promise.all([checkOf(tx, userId), profileOf(tx, userId)]);
    if (!check || openReference(context, check) !== reference) return check;
    const next = { ...check, problem: null, ...outcomeOf(finding, name, check.bornOn) };
    if (next.status !== check.status || next.problem !== check.problem) {
      tx.write(...saveCheck(context, check, next));
    }
    return next;
  });
}

function outcomeOf(finding: Finding, name: string, bornOn: string): Partial<Check> {
  if (finding.state === 'failed') return { status: 'failed', problem: finding.problem };
  if (finding.state !== 'passed') {
    return { status: finding.state === 'waiting' ? 'started' : 'checking' };
  }
  const { person } = finding;
  if (!person) return { status: 'in_review' };
  if (person.bornOn !== bornOn || !agreesWith(person.name, name)) return { status: 'mismatch' };
  return { status: 'verified', verifiedName: person.name };
}

/** It ends only after an answer, so no outage of ours or the provider's can lose a result. */
export const watchCheck: Task<{ reference: string; untilMs: number }> = {
  name: 'watch_identity_check',
  onDeletion: 'drop',
  async run(context, userId, { reference, untilMs }) {
    const check = await followCheck(context, userId);
    const { clock, identityProvider } = context;
    if (!identityProvider || openReference(context, check) !== reference) return undefined;
    const now = clock.now();
    const mayChange = check?.status === 'checking' || now.getTime() < untilMs;
    return mayChange ? after(now, identityProvider.askEveryMs) : undefined;
  },
};

export function watch(
  { clock, identityProvider }: Context,
  userId: string,
  reference: string,
): Write {
  const now = clock.now();
  const payload = { reference, untilMs: after(now, WATCH_MS).getTime() };
  return schedule(watchCheck, userId, payload, after(now, identityProvider?.askEveryMs ?? 0));
}

/** Where the provider sends its events, and sends the customer back to. */
export async function serveProviderEvents(app: FastifyInstance, context: Context): Promise<void> {
  const checks = query.selectFrom('identityChecks').select('userId');
  await app.register((scope) => returnPage(scope, context));
  await app.register((scope, _options, done) => {
    context.identityProvider?.serve?.(scope, async (reference) => {
      const check = await context.db.row(checks.where('reference', '=', reference));
      if (check) await followCheck(context, check.userId);
    });
    done();
  });
}

export const eraseDocuments: Task<object> = {
  name: 'erase_identity_documents',
  onDeletion: 'keep',
  async run({ identityProvider }, userId) {
    await identityProvider?.erase?.(userId);
    return undefined;
  },
};
