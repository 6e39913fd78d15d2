import { id as uuid } from '@mca/core/contract/fields';
import { Refusal } from '@mca/core/messages';

import { releaseReceipts } from '../../banking';
import type { Context } from '../../context';
import { setSuspended } from '../../identity';
import { audited, type AuditedReport, checked, opsCommand, type Usage } from '../../platform/cli';
import { commitWrite, query } from '../../platform/db';
import {
  decideReview,
  listProblems,
  openReviews,
  type Review,
  type ReviewItem,
} from '../../screening';
import { resumePayment } from './follow-reviews';

const MAX_MATCHES_SHOWN = 5;

const list = opsCommand({
  name: 'reviews',
  description: 'list the possible sanctions matches that wait for a decision',
  configure: (command) => command.option('--blocked', 'list those that were blocked instead'),
  async run(open, _args, { blocked }) {
    const context = await open();
    const items = await openReviews(context.db, blocked ? 'blocked' : 'open');
    const problems = await listProblems(context);
    const lines = items.flatMap((item, place) => [
      ...(item.id === items[place - 1]?.id ? [] : describeReview(item)),
      ...describeHold(item),
    ]);
    const none = blocked ? 'No name is blocked.' : 'No review is waiting.';
    const text = [lines.join('\n') || none, ...problems].join('\n');
    return { ok: problems.length === 0, data: { items, problems }, text };
  },
});

function describeReview(review: ReviewItem): string[] {
  const { id, role, name, bornOn, userId, raisedAt, matches } = review;
  const who = bornOn === null ? name : `${name}, born ${bornOn}`;
  const shown = matches.slice(0, MAX_MATCHES_SHOWN).map((match) => {
    const born = match.born.length > 0 ? `, born ${match.born.join(' or ')}` : '';
    return `  ${match.score}  ${match.id}  ${match.name}${born}`;
  });
  const more = matches.length - shown.length;
  return [
    `${id}  ${raisedAt.toISOString().slice(0, 10)}  ${role} ${who}, on account ${userId}`,
    ...shown,
    ...(more > 0 ? [`  and ${more} more, which --json lists`] : []),
  ];
}

function describeHold({ transactionId, lineId }: ReviewItem): string[] {
  if (transactionId !== null) return [`  Holds payment ${transactionId}`];
  return lineId === null ? [] : [`  Holds receipt ${lineId}, in suspense`];
}

function takesReview(command: Usage): Usage<[string]> {
  return command.argument('<review>', 'its id, as `reviews` lists it', checked(uuid));
}

const clear = audited({
  name: 'clear-review',
  description: 'say that a name is not the listed party, and release its money',
  configure: takesReview,
  run: async (open, [id]) => decide(await open(), id, 'cleared'),
});

const block = audited({
  name: 'block-review',
  description: 'say that a name is the listed party',
  configure: (command) =>
    takesReview(command).addHelpText(
      'after',
      '\nA customer is suspended, and their money stays held. Payments to a payee are refunded.\nReceipts from a payer stay in suspense.',
    ),
  run: async (open, [id]) => decide(await open(), id, 'blocked'),
});

/** Safe to run again if it is cut short, and a later decision replaces an earlier one. */
async function decide(
  context: Context,
  id: string,
  state: Exclude<Review['state'], 'open'>,
): Promise<AuditedReport> {
  const { db } = context;
  const review = await db.row(
    query.selectFrom('screeningReviews').selectAll().where('id', '=', id),
  );
  if (!review) throw Refusal.plain('not_found', `No review has the id ${id}`);
  const { userId, role } = review;
  const holdsIn = async (): Promise<ReviewItem[]> =>
    (await openReviews(db, state)).filter(
      (item) => item.id === id && (item.transactionId ?? item.lineId) !== null,
    );

  if (role === 'customer' && state === 'blocked') await setSuspended(context, userId, true);
  await commitWrite(db, decideReview(review, state));
  const held = await holdsIn();
  for (const { holderId, transactionId } of held) {
    if (holderId && transactionId) await resumePayment(context, holderId, transactionId);
  }
  await releaseReceipts(context);

  const heldIds = held.map(({ transactionId, lineId }) => transactionId ?? lineId);
  const stillHeld = (await holdsIn()).length;
  const wasSuspended = role === 'customer' && review.state === 'blocked' && state === 'cleared';
  const text = [
    `The ${role} is ${state}. Payments and receipts that it held: ${held.length}, of which still held: ${stillHeld}.`,
    ...(role === 'customer' && state === 'blocked' ? ['The account is suspended.'] : []),
    ...(wasSuspended ? [`To end the suspension: reinstate ${userId}`] : []),
  ].join('\n');
  return { record: { id, userId, role, state, heldIds, stillHeld }, text };
}

export const reviewCommands = [list, clear, block];
