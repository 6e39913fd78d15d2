import { inColumns, opsCommand } from '../../platform/cli';
import { DAY_MS } from '../../platform/clock';
import type { Job } from '../../platform/work/task';
import { reconcile } from './reconcile';

const COLUMNS = ['currency', 'owed', 'books', 'bank', 'inTransit', 'fxPosition', 'firm'] as const;
const HEADINGS = ['', 'Owed', 'Books', 'Bank', 'In transit', 'FX position', "Firm's"];

export const reconcileCommand = opsCommand({
  name: 'reconcile',
  description: 'prove that the trust accounts hold what customers are owed, and store the result',
  async run(open) {
    const result = await reconcile(await open());
    const breaks = result.breaks.map((text) => `Break in ${text}`);
    const verdict = breaks.join('\n') || 'Reconciled: there are no breaks.';
    const rows = result.currencies.map((position) => COLUMNS.map((name) => position[name]));
    const text = `${inColumns([HEADINGS, ...rows], 'right')}\n${verdict}`;
    return { ok: breaks.length === 0, data: result, text };
  },
});

export const reconcileDaily: Job = {
  name: 'reconcile',
  everyMs: DAY_MS,
  async run(context) {
    const { breaks } = await reconcile(context);
    if (breaks.length === 0) return;
    context.monitor.report(new Error(`Reconciliation failed. ${breaks.join('. ')}`), 'reconcile');
  },
};
