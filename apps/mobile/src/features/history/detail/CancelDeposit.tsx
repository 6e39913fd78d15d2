import { useQueryClient } from '@tanstack/react-query';
import { type ReactNode, useState } from 'react';

import { api, call, useAction, useOnline } from '../../../api';
import { Button, ConfirmSheet } from '../../../ui';
import { recordTransaction } from '../../ledger/transactions';

export function CancelDeposit({ id }: { id: string }): ReactNode {
  const online = useOnline();
  const cache = useQueryClient();
  const cancel = useAction(async () => {
    const request = api.POST('/v1/deposits/{id}/cancel', { params: { path: { id } } });
    recordTransaction(cache, await call(request));
  });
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
