import { SHORT_ID_LENGTH } from '@mca/core/transactions';
import Download from 'lucide-react-native/icons/download';
import FileText from 'lucide-react-native/icons/file-text';
import type { ReactNode } from 'react';
import { ActivityIndicator } from 'react-native';

import { api, download, useAction } from '../../../api';
import { savePdf } from '../../../platform/files';
import { ErrorNotice, Icon, ListRow, useColors } from '../../../ui';
import type { Transaction } from '../../ledger/transactions';

interface ProofProps {
  transaction: Transaction;
  disabled: boolean;
}

export function ProofOfPayment({ transaction, disabled }: ProofProps): ReactNode {
  const { muted } = useColors();
  const save = useAction(
    async (id: string) => {
      const page = await download((options) =>
        api.GET('/v1/payments/{id}/proof', { params: { path: { id } }, ...options }),
      );
      await savePdf(`payment-${id.slice(0, SHORT_ID_LENGTH)}`, page);
    },
    { readsOnly: true },
  );
  const { id, type, status } = transaction;
  if (type !== 'payment') return null;
  return (
    <>
      <ListRow
        icon={FileText}
        title={status === 'completed' ? 'Proof of payment (PDF)' : 'Record of this payment (PDF)'}
        disabled={disabled}
        trailing={
          save.busy ? (
            <ActivityIndicator aria-hidden color={muted} />
          ) : (
            <Icon icon={Download} tone="muted" size={20} />
          )
        }
        onPress={() => (save.busy ? undefined : save.run(id))}
      />
      <ErrorNotice error={save.error} />
    </>
  );
}
