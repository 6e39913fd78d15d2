import { SHORT_ID_LENGTH } from '@mca/core/transactions';
import FileText from 'lucide-react-native/icons/file-text';
import type { ReactNode } from 'react';

import { api, download, useAction } from '../../../api';
import { savePdf } from '../../../platform/files';
import { Button, ErrorNotice } from '../../../ui';
import type { Transaction } from '../../ledger/transactions';

export function ProofOfPayment({ transaction }: { transaction: Transaction }): ReactNode {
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
      <Button
        needsServer
        kind="secondary"
        icon={FileText}
        label={status === 'completed' ? 'Proof of payment (PDF)' : 'Record of this payment (PDF)'}
        busy={save.busy}
        onPress={() => save.run(id)}
      />
      <ErrorNotice error={save.error} />
    </>
  );
}
