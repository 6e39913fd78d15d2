import type { Currency } from '@mca/core/money';
import type { ReactNode } from 'react';

import { Button, Column } from '../../../ui';
import { likeliestSource, useWallets } from '../balances';

/** The ways to get a currency that a form is short of. Call `useReturnHere` in its screen. */
export function AddMoney({ currency }: { currency: Currency }): ReactNode {
  const others = useWallets().data?.filter((wallet) => wallet.currency !== currency) ?? [];
  const from = likeliestSource(others, []);
  return (
    <Column gap="sm">
      {from && (
        <Button
          onlineOnly
          kind="secondary"
          label={`Convert to ${currency}`}
          to={`/convert?from=${from}&to=${currency}`}
        />
      )}
      <Button
        onlineOnly
        kind="secondary"
        label={`Deposit ${currency}`}
        to={`/deposit?currency=${currency}`}
      />
    </Column>
  );
}
