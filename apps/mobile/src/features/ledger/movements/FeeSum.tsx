import type { Currency } from '@mca/core/money';
import type { Price } from '@mca/core/pricing';
import type { ReactNode } from 'react';

import { DetailRow, feeText, moneyText, Sum } from '../../../ui';

interface FeeSumProps {
  price: Price;
  currency: Currency;
  /** Names who ends up with the money: "You get". */
  receiver: string;
}

/** What a movement in one currency costs, and what arrives. */
export function FeeSum({ price, currency, receiver }: FeeSumProps): ReactNode {
  return (
    <Sum>
      <DetailRow label="You pay" value={moneyText(price.paidMinor, currency)} />
      <DetailRow label="Fee" value={feeText(price.feeMinor, currency)} />
      <DetailRow strong label={receiver} value={moneyText(price.receivedMinor, currency)} />
    </Sum>
  );
}
