import type { Context } from '../../context';
import { auditLedger } from '../../ledger';
import { DAY_MS } from '../../platform/clock';
import { query } from '../../platform/db';
import type { Job } from '../../platform/work/task';
import { saveFindings } from '../findings/findings';

/** As many as the embedded database audits in a fraction of a second. */
const MAX_EMBEDDED_ENTRIES = 20_000;

export const auditDaily: Job = {
  name: 'audit_ledger',
  everyMs: DAY_MS,
  async run(context) {
    if (await wouldHoldUpCustomers(context)) {
      context.log.warn('The embedded ledger is too large to audit while serving. Run `ops audit`');
      return;
    }
    await auditAndReport(context);
  },
};

export async function auditAndReport(context: Context): Promise<void> {
  const audit = (await auditLedger(context.db)).findings.map(
    ({ rule }) => `The ledger breaks a rule, and \`ops audit\` lists the rows: ${rule}`,
  );
  for (const message of audit) context.monitor.report(new Error(message), 'ledger');
  await saveFindings(context, { audit });
}

/** On Postgres an audit locks no row. The embedded database has one connection, which it takes. */
async function wouldHoldUpCustomers({ config, db }: Context): Promise<boolean> {
  if (config.DATABASE_URL !== undefined) return false;
  const beyond = query.selectFrom('entries').select('userId').offset(MAX_EMBEDDED_ENTRIES).limit(1);
  return (await db.row(beyond)) !== undefined;
}
