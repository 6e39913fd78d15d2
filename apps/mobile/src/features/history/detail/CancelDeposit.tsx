import { type ReactNode, useState } from 'react';

import { useOnline } from '../../../api';
import { Button, ConfirmSheet } from '../../../ui';
import { useCancelDeposit } from '../../ledger/transactions';

export function CancelDeposit({ id }: { id: string }): ReactNode {
  const online = useOnline();
  const cancel = useCancelDeposit(id);
  const [asking, setAsking] = useState(false);
  return (
    <>
      <Button
        kind="danger"
        label="Cancel deposit"
        disabled={!online}
        onPress={() => setAsking(true)}
      />
      {asking && (
        <ConfirmSheet
          title="Cancel this deposit?"
          message="Cancel only if you haven't sent the money. There is no fee."
          label="Yes, cancel it"
          action={cancel}
          onClose={() => setAsking(false)}
        />
      )}
    </>
  );
}
