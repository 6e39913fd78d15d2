import { formatMoney } from '@mca/core/money';

import { amountOrZero } from '../../platform/cli/arguments';
import { askWhoAndWhy } from '../../platform/cli/audited';
import type { OpsCommand, OpsReport } from '../../platform/cli/command';
import { recordedEdit } from '../../platform/cli/recorded-edit';
import { query, type Queryable } from '../../platform/db';

export const showExchangeCap: OpsCommand = {
  name: 'exchange-cap',
  description: 'show how much one user may exchange in a day in live mode',
  run: async (open) => reportCap((await open()).db),
};

export const setExchangeCap: OpsCommand = {
  name: 'set-exchange-cap',
  description: 'change that cap, for every user and server at once',
  configure(command) {
    command.argument('<pounds>', 'up to 1,000,000; 0 stops all exchanges');
    askWhoAndWhy(command);
  },
  async run(open, command) {
    const capMinor = amountOrZero(command.args[0] ?? '', 'GBP');
    const { db } = await open();
    await recordedEdit(db, command, query.updateTable('exchangeCap').set({ capMinor }));
    return reportCap(db);
  },
};

async function reportCap(db: Queryable): Promise<OpsReport> {
  const cap = await db.row(query.selectFrom('exchangeCap').select('capMinor'));
  if (!cap) throw new Error('The exchange cap is missing');
  const text = `In live mode a user may exchange ${formatMoney(cap.capMinor, 'GBP')} a day.`;
  return { ok: true, data: cap, text };
}
