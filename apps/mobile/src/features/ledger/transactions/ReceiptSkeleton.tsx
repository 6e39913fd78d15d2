import type { ReactNode } from 'react';

import { Column, Skeleton } from '../../../ui';

/** The shape of one transaction: its mark, its amount and its sum. */
export function ReceiptSkeleton(): ReactNode {
  return (
    <Column gap="lg" centred>
      <Skeleton height={64} width={64} />
      <Skeleton height={40} width={160} />
      <Skeleton height={16} width={112} />
      <Skeleton height={160} />
    </Column>
  );
}
