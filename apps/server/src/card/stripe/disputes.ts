import type Stripe from 'stripe';

import type { Context } from '../../context';
import { resolveDispute } from '../disputes/resolve-dispute';
import type { CardProcessor, DisputeClaim } from '../processors/card-processor';
import { billedOf } from './amounts';
import { findCardholder } from './cardholders';
import { purchaseIdOf } from './translate';

type Evidence = Stripe.Issuing.DisputeCreateParams.Evidence;

export async function openDispute(
  context: Context,
  stripe: Stripe,
  claim: DisputeClaim,
): ReturnType<CardProcessor['openDispute']> {
  const cardholder = await findCardholder(context.db, claim.userId);
  if (!cardholder) return 'needs_operator';
  const captures = await stripe.issuing.transactions
    .list({ cardholder, type: 'capture', limit: 100 })
    .autoPagingToArray({ limit: 10_000 });
  const [disputed, ...others] = captures.filter((it) => purchaseIdOf(it) === claim.transactionId);
  // Stripe disputes one capture at a time, and our dispute has one outcome.
  if (!disputed || others.length > 0) return 'needs_operator';
  const original = captures.find((it) => purchaseIdOf(it) === claim.duplicateOf);

  const { disputes } = stripe.issuing;
  const metadata = { user_id: claim.userId, dispute_id: claim.id };
  try {
    const [earlier] = (await disputes.list({ transaction: disputed.id })).data;
    if (earlier && earlier.metadata.dispute_id !== claim.id) return 'needs_operator';
    const params = {
      transaction: disputed.id,
      evidence: evidenceOf(claim, original?.id),
      metadata,
    };
    const dispute =
      earlier ?? (await disputes.create(params, { idempotencyKey: `dispute-${claim.id}` }));
    if (dispute.status === 'unsubmitted') await disputes.submit(dispute.id);
    return 'submitted';
  } catch (error) {
    if (!(error instanceof stripe.errors.StripeInvalidRequestError)) throw error;
    // It is too late, or Stripe wants more evidence. A draft stays in its Dashboard to be finished.
    context.monitor.report(error, 'stripe_dispute');
    return 'needs_operator';
  }
}

function evidenceOf(
  { reason, explanation }: DisputeClaim,
  originalId: string | undefined,
): Evidence {
  switch (reason) {
    case 'duplicate':
      return { reason, duplicate: { explanation, original_transaction: originalId } };
    case 'fraudulent':
      return { reason, fraudulent: { explanation } };
    case 'not_received':
      return { reason, not_received: { explanation } };
    case 'not_as_described':
      return {
        reason: 'merchandise_not_as_described',
        merchandise_not_as_described: { explanation },
      };
    case 'cancelled':
      return { reason: 'canceled', canceled: { explanation } };
    case 'wrong_amount':
    case 'other':
      return { reason: 'other', other: { explanation } };
  }
}

/** The money of a won dispute comes with no Issuing transaction, so this alone credits it. */
export async function followDispute(
  context: Context,
  stripe: Stripe,
  stripeId: string,
): Promise<void> {
  const dispute = await stripe.issuing.disputes.retrieve(stripeId);
  const { user_id: userId, dispute_id: id } = dispute.metadata;
  if (!userId || !id) return;
  if (dispute.status === 'won') {
    await resolveDispute(context, { userId, id, outcome: 'won', billed: billedOf(dispute) });
  } else if (dispute.status === 'lost' || dispute.status === 'expired') {
    await resolveDispute(context, { userId, id, outcome: 'lost' });
  }
}
