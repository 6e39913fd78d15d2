import type { StatementScope } from '@mca/core/transactions';
import type { ReactNode } from 'react';

import { DetailRow, Loaded, moneyText, Skeleton, Tile } from '../../../ui';
import { useStatementBalances } from './queries';

/** Shows that the choices are the right ones before any file is made. */
export function Balances({ scope }: { scope: StatementScope }): ReactNode {
  const balances = useStatementBalances(scope);
  const money = (amountMinor: string): string => moneyText(amountMinor, scope.currency);
  return (
    <Loaded inline query={balances} skeleton={<Skeleton height={96} />}>
      {({ openingMinor, closingMinor, heldMinor }) => (
        <Tile>
          <DetailRow label="Opening balance" value={money(openingMinor)} />
          <DetailRow strong label="Closing balance" value={money(closingMinor)} />
          {heldMinor !== '0' && <DetailRow label="Of which on hold" value={money(heldMinor)} />}
        </Tile>
      )}
    </Loaded>
  );
}
