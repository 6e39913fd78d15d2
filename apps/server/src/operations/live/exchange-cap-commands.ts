import { formatMoney } from '@mca/core/money';

import {
  amountOrZero,
  askWhoAndWhy,
  opsCommand,
  type OpsReport,
  recordedEdit,
} from '../../platform/cli';
import { query, type Queryable } from '../../platform/db';

export const showExchangeCap = opsCommand({
  name: 'exchange-cap',
  description: 'show how much one user may exchange in a day in live mode',
  run: async (open) => reportCap((await open()).db),
});

export const setExchangeCap = opsCommand({
  name: 'set-exchange-cap',
  description: 'change that cap, for every user and server at once',
  configure: (command) =>
    askWhoAndWhy(command).argument('<pounds>', 'up to 1,000,000; 0 stops all exchanges'),
  async run(open, [pounds], who) {
    const capMinor = amountOrZero(pounds, 'GBP');
    const { db } = await open();
    await recordedEdit(db, who, query.updateTable('exchangeCap').set({ capMinor }));
    return reportCap(db);
  },
});

async function reportCap(db: Queryable): Promise<OpsReport> {
  const cap = await db.row(query.selectFrom('exchangeCap').select('capMinor'));
  if (!cap) throw new Error('The exchange cap is missing');
  const text = `In live mode a user may exchange ${formatMoney(cap.capMinor, 'GBP')} a day.`;
  return { data: cap, text };
}
