import { id as uuid, oneOf } from '@mca/core/contract/fields';
import { Refusal } from '@mca/core/messages';

import { audited, checked, inColumns, opsCommand } from '../../platform/cli';
import { utcDay } from '../../platform/clock';
import { query } from '../../platform/db';
import { resolveDispute } from './resolve-dispute';

const MAX_LISTED = 1000;
const HEADING = ['Id', 'Opened', 'Purchase', 'Reason', 'Waits for', 'Explanation'];

const DISPUTES = query.selectFrom('cardDisputes').selectAll();

const list = opsCommand({
  name: 'disputes',
  description: `list the card disputes that are open, up to ${MAX_LISTED}`,
  async run(open) {
    const { db } = await open();
    const disputes = await db.rows(
      DISPUTES.where('decidedAt', 'is', null).orderBy('createdAt').limit(MAX_LISTED),
    );
    const rows = disputes.map((dispute) => [
      dispute.id,
      utcDay(dispute.createdAt),
      dispute.transactionId,
      dispute.reason,
      dispute.needsOperator ? 'you' : 'the issuer',
      dispute.explanation.replaceAll('\n', ' '),
    ]);
    const text = rows.length > 0 ? inColumns([HEADING, ...rows]) : 'No dispute is open.';
    return { data: { disputes }, text };
  },
});

const resolve = audited({
  name: 'resolve-dispute',
  description: "record the issuer's decision on a dispute; a win refunds the purchase",
  configure: (command) =>
    command
      .argument('<id>', 'as `disputes` lists it', checked(uuid))
      .argument('<outcome>', 'won or lost', checked(oneOf('won', 'lost'))),
  async run(open, [id, given]) {
    const context = await open();
    const outcome = given === 'won' ? 'won' : 'lost';
    const dispute = await context.db.row(DISPUTES.where('id', '=', id));
    if (!dispute) throw Refusal.plain('not_found', `No dispute has the id ${id}`);
    if (dispute.status === 'won' && outcome === 'lost') throw new Refusal('dispute_decided');
    const record = { userId: dispute.userId, id, outcome } as const;
    await resolveDispute(context, record);
    return { record, text: `The dispute is ${outcome}, and the customer has been told.` };
  },
});

export const disputeCommands = [list, resolve];
