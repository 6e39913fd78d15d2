import { CATEGORIES, CATEGORY_NAMES } from './merchant';
import type { TransactionType } from './facts';

/** What spending is counted under: a kind of merchant, or one of two that have no merchant. */
export const SPENDING_CATEGORY_NAMES = {
  ...CATEGORY_NAMES,
  payments: 'Payments',
  fees: 'Fees',
} as const;

export type SpendingCategory = keyof typeof SPENDING_CATEGORY_NAMES;

export const SPENDING_CATEGORIES: readonly SpendingCategory[] = [...CATEGORIES, 'payments', 'fees'];

/** The types whose category the holder can correct. */
export const CATEGORISED_TYPES: readonly TransactionType[] = [
  'payment',
  'card_spend',
  'card_refund',
];

interface Categorised {
  readonly type: TransactionType;
  readonly category: string | null;
  readonly correctedCategory?: string | null;
}

/** The holder's choice, or else the merchant's kind. A deposit or a move has none. */
export function categoryOf(transaction: Categorised): SpendingCategory | undefined {
  const { type, category, correctedCategory } = transaction;
  if (type === 'fee') return 'fees';
  if (!CATEGORISED_TYPES.includes(type)) return undefined;
  const given = correctedCategory ?? (type === 'payment' ? 'payments' : category);
  return SPENDING_CATEGORIES.find((known) => known === given) ?? 'other';
}
