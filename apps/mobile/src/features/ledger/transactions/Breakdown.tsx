import { parseRate } from '@mca/core/money';
import { convert } from '@mca/core/pricing';
import type { ReactNode } from 'react';

import { DetailRow, feeText, moneyText, rateText } from '../../../ui';
import { useService } from '../../operations/service';
import { describeTransaction } from './describe';
import type { Transaction } from './queries';

/** The sum behind a transaction: what was paid, the fee, the rate and what arrived. */
export function Breakdown({ transaction }: { transaction: Transaction }): ReactNode {
  const { paid, received, direction, undone } = describeTransaction(transaction);
  const { rate, feeMinor, type } = transaction;
  if (type === 'card_spend') return <PurchaseBreakdown transaction={transaction} />;
  const waived = transaction.status === 'failed' && feeMinor !== '0';
  const receiver = direction === 'out' ? 'They' : 'You';

  return (
    <>
      <DetailRow
        label={undone || type === 'card_refund' ? 'Amount' : 'You pay'}
        value={moneyText(paid.amountMinor, paid.currency)}
      />
      {type !== 'fee' && (
        <DetailRow label="Fee" value={waived ? 'Not charged' : feeText(feeMinor, paid.currency)} />
      )}
      {rate !== null && <RateRow words={rateText(rate, paid.currency, received.currency)} />}
      {!undone && type !== 'fee' && (
        <DetailRow
          strong
          label={
            type === 'card_in' || type === 'card_refund' ? 'Your card gets' : `${receiver} get`
          }
          value={moneyText(received.amountMinor, received.currency)}
        />
      )}
    </>
  );
}

/** The card pays in the merchant's currency while it has any, and the rest in its main one. */
function PurchaseBreakdown({ transaction }: { transaction: Transaction }): ReactNode {
  const { amountMinor, currency, feeMinor, rate } = transaction;
  const { paid, other: main, undone } = describeTransaction(transaction);
  const exchange = main && rate !== null && { from: main.currency, to: currency, rate };
  const inPart =
    exchange &&
    convert(main.amountMinor, { ...exchange, rate: parseRate(rate) }) < paid.amountMinor;
  const inMain = main && moneyText(main.amountMinor, main.currency);

  return (
    <>
      <DetailRow label="Amount" value={moneyText(amountMinor, currency)} />
      <DetailRow label="Fee" value={feeText(feeMinor, currency)} />
      {exchange && <RateRow words={rateText(rate, exchange.from, exchange.to)} />}
      {!undone && (
        <DetailRow
          strong
          label="You pay"
          value={
            inPart
              ? `The ${currency} on your card, and ${inMain ?? ''} for the rest`
              : (inMain ?? moneyText(paid.amountMinor, currency))
          }
        />
      )}
    </>
  );
}

function RateRow({ words }: { words: string }): ReactNode {
  const simulated = useService().data?.simulatedRates;
  return <DetailRow label={simulated ? 'Simulated rate' : 'Rate'} value={words} />;
}
