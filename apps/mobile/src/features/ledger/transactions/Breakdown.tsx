import { parseRate } from '@mca/core/money';
import { convert } from '@mca/core/pricing';
import { type CardPurchase, factsOf, rateOf, summarise } from '@mca/core/transactions';
import type { ReactNode } from 'react';

import { DetailRow, feeText, moneyText, rateText } from '../../../ui';
import { useService } from '../../operations/service';
import type { Transaction } from './transaction';

/** The sum behind a transaction: what was paid, the fee, the rate and what arrived. */
export function Breakdown({ transaction }: { transaction: Transaction }): ReactNode {
  const facts = factsOf(transaction);
  if (facts.type === 'card_spend') return <PurchaseBreakdown purchase={facts} />;
  const { type, paid, feeMinor, received } = facts;
  const { direction, undone } = summarise(facts);
  const rate = rateOf(facts);
  const waived = facts.status === 'failed' && feeMinor !== 0n;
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
function PurchaseBreakdown({ purchase }: { purchase: CardPurchase }): ReactNode {
  const { paid, feeMinor, received, exchanged } = purchase;
  const { currency } = paid;
  const cost = exchanged?.cost ?? paid;
  const rate = rateOf(purchase);
  const inPart =
    rate !== null &&
    convert(cost.amountMinor, { from: cost.currency, to: currency, rate: parseRate(rate) }) <
      paid.amountMinor;
  const costText = moneyText(cost.amountMinor, cost.currency);

  return (
    <>
      <DetailRow label="Amount" value={moneyText(received.amountMinor, currency)} />
      <DetailRow label="Fee" value={feeText(feeMinor, currency)} />
      {rate !== null && <RateRow words={rateText(rate, cost.currency, currency)} />}
      {!summarise(purchase).undone && (
        <DetailRow
          strong
          label="You pay"
          value={inPart ? `The ${currency} on your card, and ${costText} for the rest` : costText}
        />
      )}
    </>
  );
}

function RateRow({ words }: { words: string }): ReactNode {
  const simulated = useService().data?.simulatedRates;
  return <DetailRow label={simulated ? 'Simulated rate' : 'Rate'} value={words} />;
}
