import type { ReactNode } from 'react';

import {
  AmountPanel,
  Column,
  type CurrencyChoice,
  DetailRow,
  feeText,
  moneyText,
  Row,
  Sum,
} from '../../../ui';
import { QuoteLine } from './QuoteLine';
import type { Exchange } from './use-exchange';

const LABELS = {
  conversion: { pay: 'You pay', get: 'You get', exact: 'Exactly this amount arrives' },
  // Other banks may take charges from a payment, so what arrives isn't ours to promise.
  payment: { pay: 'You send', get: 'They get', exact: 'We send exactly this amount' },
} as const;

interface ExchangePanelsProps {
  exchange: Exchange;
  fromChoice: CurrencyChoice;
  toChoice?: CurrencyChoice;
  /** The swap button, where the currencies can change places. */
  swap?: ReactNode;
  refusedAsExpired?: boolean;
  onSubmit: () => void;
}

/** Two amounts, either of which can be typed, with the whole sum between them. */
export function ExchangePanels({
  exchange,
  fromChoice,
  toChoice,
  swap,
  refusedAsExpired,
  onSubmit,
}: ExchangePanelsProps): ReactNode {
  const { purpose, from, to, side, price, feeMinor, availableMinor } = exchange;
  const feeOnTop = purpose === 'payment';
  const labels = LABELS[purpose];

  return (
    <Column gap="sm">
      <AmountPanel
        autoFocus
        label={labels.pay}
        currency={from}
        entry={exchange.pay}
        choice={fromChoice}
        funds={{ availableMinor, feeOnTopMinor: feeOnTop ? feeMinor : 0n }}
        error={exchange.shortfall}
        onSubmit={onSubmit}
      />
      <Sum>
        <Row gap="lg">
          {swap}
          <Column grow>
            <DetailRow label="Fee" value={feeText(feeMinor, from)} />
            {feeOnTop && (
              <DetailRow strong label="You pay" value={moneyText(price?.paidMinor ?? 0n, from)} />
            )}
            {from === to ? (
              <DetailRow label={labels.get} value={moneyText(price?.receivedMinor ?? 0n, to)} />
            ) : (
              <QuoteLine {...exchange} refusedAsExpired={refusedAsExpired} />
            )}
          </Column>
        </Row>
      </Sum>
      {from !== to && (
        <AmountPanel
          label={labels.get}
          currency={to}
          entry={exchange.get}
          choice={toChoice}
          hint={side === 'get' ? labels.exact : 'Or type the exact amount here'}
          onSubmit={onSubmit}
        />
      )}
    </Column>
  );
}
