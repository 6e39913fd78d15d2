import type { Context } from '../../context';
import { auditLedger } from '../../ledger';
import { DAY_MS } from '../../platform/clock';
import { query } from '../../platform/db';
import type { Job } from '../../platform/work/task';

/** As many as the embedded database audits in a fraction of a second. */
const MAX_EMBEDDED_ENTRIES = 20_000;

export const auditDaily: Job = {
  name: 'audit_ledger',
  everyMs: DAY_MS,
  async run(context) {
    const { db, log, monitor } = context;
    if (await wouldHoldUpCustomers(context)) {
      log.warn('The embedded ledger is too large to audit while serving. Run `ops audit`');
      return;
    }
    for (const { rule } of (await auditLedger(db)).findings) {
      const message = `The ledger breaks a rule, and \`ops audit\` lists the rows: ${rule}`;
      monitor.report(new Error(message), 'ledger');
    }
  },
};

/** On Postgres an audit locks no row. The embedded database has one connection, which it takes. */
async function wouldHoldUpCustomers({ config, db }: Context): Promise<boolean> {
  if (config.DATABASE_URL !== undefined) return false;
  const beyond = query.selectFrom('entries').select('userId').offset(MAX_EMBEDDED_ENTRIES).limit(1);
  return (await db.row(beyond)) !== undefined;
}
