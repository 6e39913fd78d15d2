// An operator's answers to what the routine can't decide.
import { rm } from 'node:fs/promises';
import { join } from 'node:path';

import { Option } from '@commander-js/extra-typings';
import { Refusal } from '@mca/core/messages';

import { audited } from '../../platform/cli';
import { query } from '../../platform/db';
import { openLive } from '../bank/open-live';
import { paymentFileById } from '../payment-files/export-payments';
import { refusedFolder } from './fetch-files';
import { markReceived, requeueUpload } from '../bank/uploads';

const resolveUpload = audited({
  name: 'resolve-upload',
  description: 'say whether the bank received a payment file whose upload is in doubt',
  configure: (command) =>
    command
      .argument('<file id>')
      .option('--received', 'the bank has it')
      .addOption(
        new Option('--not-received', 'the bank never had it, so send it again').conflicts(
          'received',
        ),
      ),
  async run(open, [given], { received = false, notReceived }) {
    if (!received && !notReceived) throw new Error('Give --received or --not-received');
    const { db } = await openLive(open);
    const { id, payments, pending } = await paymentFileById(db, given);
    if (!received && pending < payments) {
      throw Refusal.plain(
        'already_settled',
        `${id} has payments that are paid or refunded, so it can't be sent. Use fail-payment on the rest`,
      );
    }
    if ((await db.run(received ? markReceived(id) : requeueUpload(id))) === 0) {
      throw Refusal.plain('not_found', `The upload of ${id} isn't in doubt`);
    }
    const text = received ? `${id} counts as sent.` : `The routine's next run will send ${id}.`;
    return { record: { id, received }, text };
  },
});

const skipDownload = audited({
  name: 'skip-download',
  description: "stop the routine trying a bank's file that you have dealt with by hand",
  configure: (command) => command.argument('<name>', "the file's name at the bank"),
  async run(open, [name]) {
    const { config, db } = await openLive(open);
    const refused = query.updateTable('bankDownloads').where('problem', 'is not', null);
    if ((await db.run(refused.where('name', '=', name).set({ problem: null }))) === 0) {
      throw Refusal.plain('not_found', `The routine has refused no file named ${name}`);
    }
    await rm(join(refusedFolder(config), name), { force: true });
    return { record: { name }, text: `${name} is skipped, unless the bank changes it.` };
  },
});

export const sftpCommands = [resolveUpload, skipDownload];
