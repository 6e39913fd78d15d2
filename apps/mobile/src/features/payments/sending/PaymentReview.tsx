import type { ReactNode } from 'react';

import {
  Column,
  DetailRow,
  feeText,
  Money,
  moneyText,
  Note,
  Notice,
  Text,
  Tile,
} from '../../../ui';
import { type Exchange, QuoteLine } from '../../exchange/quotes';
import { PayeeDetails } from '../confirmation';
import { ChargesNote, type Payee } from '../payees';
import { ArrivalRows } from './ArrivalRows';

interface PaymentReviewProps {
  payee: Payee;
  reference: string;
  exchange: Exchange;
  refusedAsExpired: boolean;
  onRefresh: () => void;
}

/** The last look before paying. A rate that runs out while the password is typed is refreshed here. */
export function PaymentReview({
  payee,
  reference,
  exchange,
  refusedAsExpired,
  onRefresh,
}: PaymentReviewProps): ReactNode {
  const { from, to, price, feeMinor, shortfall } = exchange;
  return (
    <>
      <Column accessible>
        <Note>They get</Note>
        {price ? (
          <Money fit variant="display" amountMinor={price.receivedMinor} currency={to} />
        ) : (
          <Text variant="display">…</Text>
        )}
        <ChargesNote payee={payee} />
      </Column>
      <Tile>
        <PayeeDetails payee={payee} />
        {reference !== '' && <DetailRow label="Reference" value={reference} />}
        <DetailRow strong label="You pay" value={price ? moneyText(price.paidMinor, from) : '…'} />
        <DetailRow label="Fee included" value={feeText(feeMinor, from)} />
        <ArrivalRows payee={payee} />
        {from !== to && (
          <QuoteLine
            {...exchange}
            refusedAsExpired={refusedAsExpired}
            refresh={() => {
              exchange.refresh();
              onRefresh();
            }}
          />
        )}
      </Tile>
      {shortfall !== undefined && <Notice tone="negative" message={shortfall} />}
    </>
  );
}
