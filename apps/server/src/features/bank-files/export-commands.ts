import { mkdir, writeFile } from 'node:fs/promises';
import { resolve } from 'node:path';

import { audited } from '../../ops/audited';
import type { OpsCommand } from '../../ops/command';
import {
  countQueued,
  exportPayments,
  paymentFileById,
  recentPaymentFiles,
} from './export-payments';
import { openLive } from './open-live';

const exportCommand = audited({
  name: 'export-payments',
  description: 'write the waiting payments as a pain.001 file for the bank',
  routine: true,
  configure: (command) =>
    command
      .argument('<folder>', 'where to write it')
      .option('--again <id>', 'write an earlier file again, unchanged'),
  async run(open, command) {
    const [folder] = command.processedArgs as [string];
    const { again } = command.opts<{ again?: string }>();
    const context = await openLive(open);
    await mkdir(folder, { recursive: true });

    const file = await (again ? paymentFileById(context.db, again) : exportPayments(context));
    const waiting = await countQueued(context.db);
    const left = waiting > 0 ? ` Payments still waiting: ${waiting}.` : '';
    if (!file) {
      const text = `Nothing to send.${left}`;
      return { ok: true, data: { payments: 0, waiting }, record: {}, text };
    }

    const { id, payments, pending, content } = file;
    const path = resolve(folder, `${id}.xml`);
    await writeFile(path, content, { mode: 0o600 }).catch((cause: unknown) => {
      throw new Error(`${String(cause)}. Write the file with --again ${id}`, { cause });
    });
    const ok = pending === payments;
    const warning = `Don't upload it: the bank would pay ${payments - pending} already paid or refunded.`;
    const text = `Payments in ${path}: ${payments}.${ok ? left : ` ${warning}`}`;
    return { ok, data: { id, path, payments, pending, waiting }, record: { id, payments }, text };
  },
});

const listCommand: OpsCommand = {
  name: 'payment-files',
  description: 'list the latest payment files, and how many payments in each are pending',
  async run(open) {
    const files = await recentPaymentFiles((await open()).db);
    const lines = files.map(
      ({ id, payments, pending }) => `${id}  pending: ${pending} of ${payments}`,
    );
    return { ok: true, data: { files }, text: lines.join('\n') || 'No file has been exported.' };
  },
};

export const exportCommands = [exportCommand, listCommand];
