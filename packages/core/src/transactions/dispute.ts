import type { FlatFacts } from './record';

/** Card networks take a dispute for about this long after a purchase. */
export const MAX_DISPUTE_AGE_DAYS = 110;

const DAY_MS = 86_400_000;

export const DISPUTE_REASONS = {
  duplicate: 'I was charged twice',
  fraudulent: "I didn't make this purchase",
  wrong_amount: 'The amount is wrong',
  not_received: "I didn't get what I paid for",
  not_as_described: "It wasn't as described",
  cancelled: "I cancelled, and wasn't refunded",
  other: 'Something else',
} as const;

export type DisputeReason = keyof typeof DISPUTE_REASONS;

/** A hold is not a charge yet, and comes back by itself if it never becomes one. */
export function isCharge({ type, status }: Pick<FlatFacts, 'type' | 'status'>): boolean {
  return type === 'card_spend' && status === 'completed';
}

export function isTooOldToDispute(chargedAt: Date, now: Date): boolean {
  return now.getTime() - chargedAt.getTime() > MAX_DISPUTE_AGE_DAYS * DAY_MS;
}
