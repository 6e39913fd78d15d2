import type { ReactNode } from 'react';

import { Text } from '../../../ui';
import type { Payee } from './queries';

/** Goes with every "They get". */
export function ChargesNote({ payee }: { payee: Payee }): ReactNode {
  if (!payee.banksMayCharge) return null;
  return (
    <Text variant="small" tone="muted">
      Other banks may deduct their own charges, so they may get less.
    </Text>
  );
}
