import { auditLedger } from '../../ledger';
import { opsCommand } from '../../platform/cli';
import { toJson } from '../../platform/db';

export const auditCommand = opsCommand({
  name: 'audit',
  description: 'prove that every movement balances and every balance equals its entries',
  async run(open) {
    const result = await auditLedger((await open()).db);
    const { accounts, entries, findings } = result;
    const broken = findings.flatMap(({ rule, examples }) => [
      `Broken: ${rule}`,
      ...examples.map((example) => `  ${toJson(example)}`),
    ]);
    const clean = `The ledger is clean: ${entries} entries on ${accounts} customer accounts.`;
    return { ok: broken.length === 0, data: result, text: broken.join('\n') || clean };
  },
});
