import type { ReactNode } from 'react';

import { Column, Loaded, Money, Skeleton, Text } from '../../../ui';
import { useTotal } from '../../wallets/balances';

export function TotalBalance(): ReactNode {
  const query = useTotal();
  return (
    <Loaded inline query={query} skeleton={<Skeleton height={68} width="60%" />}>
      {({ currency, totalMinor, excluded, simulated }) => (
        <Column accessible>
          <Text variant="small" tone="muted">
            Total in {currency}
            {simulated && ' · Simulated rates'}
          </Text>
          <Money fit variant="display" amountMinor={totalMinor} currency={currency} />
          {excluded.length > 0 && (
            <Text variant="small" tone="warning">
              {excluded.join(', ')} not included
            </Text>
          )}
        </Column>
      )}
    </Loaded>
  );
}
