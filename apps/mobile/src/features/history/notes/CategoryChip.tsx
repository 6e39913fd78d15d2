import {
  CATEGORIES,
  CATEGORISED_TYPES,
  categoryOf,
  type SpendingCategory,
} from '@mca/core/transactions';
import type { QueryClient } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';

import { type Action, api, call } from '../../../api';
import { Chip, PickerSheet } from '../../../ui';
import { describeCategory, recordTransaction, type Transaction } from '../../ledger/transactions';

interface CategoryChipProps {
  transaction: Transaction;
  disabled: boolean;
  correct: Action<SpendingCategory>;
}

export function CategoryChip({ transaction, disabled, correct }: CategoryChipProps): ReactNode {
  const [choosing, setChoosing] = useState(false);
  const [shown, original] = [categoryOf(transaction), originalOf(transaction)];
  if (!shown || !original || !CATEGORISED_TYPES.includes(transaction.type)) return null;

  const { name, icon } = describeCategory(shown);
  const options = [...new Set([original, ...CATEGORIES])].map((value) => {
    const { name: title, ...mark } = describeCategory(value);
    return { value, title, ...mark, subtitle: value === original ? 'The original' : undefined };
  });
  return (
    <>
      <Chip
        icon={icon}
        label={name}
        spoken={`Category: ${name}`}
        disabled={disabled || correct.busy}
        onPress={() => setChoosing(true)}
      />
      {choosing && (
        <PickerSheet
          label="Category"
          options={options}
          value={shown}
          onChange={correct.run}
          onClose={() => setChoosing(false)}
        />
      )}
    </>
  );
}

function originalOf(transaction: Transaction): SpendingCategory | undefined {
  return categoryOf({ ...transaction, correctedCategory: null });
}

/** Choosing the original takes the correction back. */
export async function correctCategory(
  cache: QueryClient,
  transaction: Transaction,
  chosen: SpendingCategory,
): Promise<void> {
  const isCorrection = chosen !== originalOf(transaction);
  const request = api.PUT('/v1/transactions/{id}/category', {
    params: { path: { id: transaction.id } },
    body: { category: CATEGORIES.find((one) => isCorrection && one === chosen) ?? null },
  });
  recordTransaction(cache, await call(request));
}
