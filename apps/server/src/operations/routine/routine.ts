// The operator's daily work, done by the server: files down and up, the checks, and one email.
import { bankFindings, fetchFiles, openLive, reconcile, sendPayments } from '../../banking';
import type { Context } from '../../context';
import { whyExchangesHaveStopped } from '../../exchange';
import { checksForOperator } from '../../identity';
import { audited } from '../../platform/cli';
import { MINUTE_MS } from '../../platform/clock';
import type { Job } from '../../platform/work/task';
import { listProblems, openReviews } from '../../screening';
import { auditAndReport } from '../audit/audit-daily';
import { describeFinding, openFindings, saveFindings } from '../findings/findings';
import { tellOperator } from '../findings/tell-operator';

interface Carried {
  readonly imported: readonly string[];
  readonly sent: readonly string[];
}

/** Long enough for a server that has just started to fetch its first rates and lists. */
const GRACE_MS = 2 * MINUTE_MS;

/** Every step is safe beside another server's, and one that fails doesn't stop the rest. */
async function runRoutine(context: Context, checks: 'always' | 'after_import'): Promise<Carried> {
  const failures: string[] = [];
  async function attempt<Result>(
    step: string,
    work: (context: Context) => Promise<Result>,
  ): Promise<Result | undefined> {
    try {
      return await work(context);
    } catch (error) {
      context.monitor.report(error, 'routine');
      failures.push(`${step} failed. ${error instanceof Error ? error.message : String(error)}`);
      return undefined;
    }
  }

  const hasSftp = context.config.SFTP_URL !== undefined;
  // Statements come first, since they bring the money that payments need.
  const imported = (hasSftp ? await attempt("Fetching the bank's files", fetchFiles) : []) ?? [];
  const sent = (hasSftp ? await attempt('Sending payments', sendPayments) : []) ?? [];
  // Both read the whole ledger, and each also has a daily job of its own.
  if (checks === 'always' || imported.length > 0) {
    await attempt('Reconciling', reconcile);
    await attempt('The audit', auditAndReport);
  }
  await attempt('Looking for what needs a person', lookForWork);
  await saveFindings(context, { routine: failures });
  return { imported, sent };
}

async function lookForWork(context: Context): Promise<void> {
  const reviews = new Set((await openReviews(context.db, 'open')).map(({ id }) => id)).size;
  const checks = (await checksForOperator(context.db)).length;
  await saveFindings(context, {
    ...(await bankFindings(context)),
    reviews: reviews > 0 ? [`Possible sanctions matches: ${reviews}. Run reviews.`] : [],
    identity:
      checks > 0 ? [`Customers who wait for a decision: ${checks}. Run identity-checks.`] : [],
  });
}

/** What stops customers at once, and is cheap to ask about. */
async function lookForOutages(context: Context): Promise<void> {
  await saveFindings(context, {
    rates: await whyExchangesHaveStopped(context),
    lists: await listProblems(context),
  });
}

const isLive = ({ config }: Context): boolean =>
  config.MODE === 'live' && config.SMTP_URL !== undefined;

export const routineJob: Job = {
  name: 'routine',
  everyMs: ({ config }) => config.ROUTINE_MINUTES * MINUTE_MS,
  async run(context) {
    if (isLive(context)) await runRoutine(context, 'after_import');
  },
};

export const tellOperatorJob: Job = {
  name: 'tell_operator',
  everyMs: MINUTE_MS,
  async run(context) {
    if (!isLive(context)) return;
    await lookForOutages(context);
    await tellOperator(context, GRACE_MS);
  },
};

export const routineCommand = audited({
  name: 'routine',
  description: "fetch and import the bank's files, send payments, reconcile and audit, now",
  routine: true,
  async run(open) {
    const context = await openLive(open);
    const { imported, sent } = await runRoutine(context, 'always');
    await lookForOutages(context);
    const findings = await openFindings(context.db, context.clock.now());
    const mailFailure = await tellOperator(context, 0).then(
      () => [],
      (error: unknown) => [`The operator's email will be tried again. ${String(error)}`],
    );
    const verdict = findings.map(describeFinding).join('\n\n') || 'Nothing needs a person.';
    const counts = `Files imported: ${imported.length}. Payment files sent: ${sent.length}.`;
    return {
      ok: findings.length === 0,
      data: { imported, sent, findings },
      record: { imported: imported.length, sent, topics: findings.map(({ topic }) => topic) },
      text: [counts, verdict, ...mailFailure].join('\n\n'),
    };
  },
});
