import type { IsoMoney } from '@mca/core/money';
import {
  type CardPurchase,
  CASH_WITHDRAWAL,
  factsOf,
  isFeeCharged,
  rateOf,
  summarise,
  type TransactionFacts,
} from '@mca/core/transactions';
import type { ReactNode } from 'react';

import { DetailRow, feeText, moneyText, Note, rateText } from '../../../ui';
import { useService } from '../../operations/service';
import type { Transaction } from './transaction';

type Words = readonly [pending: string, done: string];

const YOU_PAY: Words = ['You pay', 'You paid'];
const YOU_GET: Words = ['You get', 'You received'];
const CARD_GETS: Words = ['Your card gets', 'Your card received'];

const SIDES: Partial<Record<Transaction['type'], readonly [paid: Words, received: Words]>> = {
  deposit: [['You send', 'You sent'], YOU_GET],
  payment: [YOU_PAY, ['They get', 'They received']],
  card_in: [YOU_PAY, CARD_GETS],
  card_refund: [['Refunded', 'Refunded'], CARD_GETS],
};

/** What the amount at the top of a receipt is. One that never moved needs its status instead. */
export function headlineWords(transaction: Transaction): string | undefined {
  const { type, status } = transaction;
  const { name, direction, undone } = summarise(factsOf(transaction));
  if (undone || status === 'pending') return undefined;
  if (name === CASH_WITHDRAWAL) return 'You took out';
  return direction === 'out' ? YOU_PAY[1] : (SIDES[type]?.[1] ?? YOU_GET)[1];
}

interface BreakdownProps {
  transaction: Transaction;
  /** The headline amount stands above, so the sum doesn't repeat it. */
  underHeadline?: boolean;
}

/** The sum behind a transaction: what was paid, the fee, the rate and what arrived. */
export function Breakdown({ transaction, underHeadline = false }: BreakdownProps): ReactNode {
  const facts = factsOf(transaction);
  const { headline, other } = summarise(facts);
  const { trueCost } = transaction;
  const cost = trueCost && moneyText(trueCost.amountMinor, trueCost.currency);
  // What the base currency paid for by itself has its cost in the sum already.
  const isSaid = [headline, other].some((money) => money && textOf(money) === cost);
  const label = facts.type === 'card_refund' ? 'Cost given back' : 'True cost';
  return (
    <>
      <Amounts facts={facts} except={underHeadline ? textOf(headline) : undefined} />
      {cost !== undefined && !isSaid && (
        <>
          <DetailRow strong label={label} value={cost} />
          <Note>At the rates that you paid.</Note>
        </>
      )}
    </>
  );
}

function Amounts({ facts, except }: { facts: TransactionFacts; except?: string }): ReactNode {
  if (facts.type === 'card_spend') return <PurchaseBreakdown purchase={facts} />;
  const { type, status, paid, feeMinor, received } = facts;
  if (type === 'fee')
    return (
      <DetailRow
        label="Paid from"
        value={facts.walletId ? `Your ${paid.currency} balance` : 'Your card'}
      />
    );

  const rate = rateOf(facts);
  const [paidWords, receivedWords] = SIDES[type] ?? [YOU_PAY, YOU_GET];
  const isFromPayer = facts.type === 'deposit' && facts.payerName !== null;
  const lineOf = (money: IsoMoney): string | null =>
    textOf(money) === except ? null : textOf(money);
  const tense = status === 'pending' ? 0 : 1;
  // A failed transaction paid nothing, and with no fee and no rate both sides are the headline.
  const hasSum = status !== 'failed' && (feeMinor !== 0n || rate !== null);
  return (
    <>
      {hasSum && (
        <DetailRow label={isFromPayer ? 'They sent' : paidWords[tense]} value={lineOf(paid)} />
      )}
      <FeeRow facts={facts} />
      {rate !== null && <RateRow words={rateText(rate, paid.currency, received.currency)} />}
      {hasSum && status !== 'reversed' && (
        <DetailRow strong label={receivedWords[tense]} value={lineOf(received)} />
      )}
    </>
  );
}

function FeeRow({ facts }: { facts: TransactionFacts }): ReactNode {
  const { status, paid, feeMinor } = facts;
  if (status === 'failed' && feeMinor === 0n) return null;
  const waived = feeMinor !== 0n && !isFeeCharged(facts);
  const value = waived ? 'Not charged' : feeText(feeMinor, paid.currency);
  return <DetailRow label="Fee" value={value} />;
}

function textOf({ amountMinor, currency }: IsoMoney): string {
  return moneyText(amountMinor, currency);
}

/** What each balance gave, and what they come to together. */
function PurchaseBreakdown({ purchase }: { purchase: CardPurchase }): ReactNode {
  const { paid, feeMinor, received, paidFrom } = purchase;
  const { undone, other } = summarise(purchase);
  const rates = paidFrom.flatMap(({ rate, currency }) =>
    rate ? rateText(rate, currency, paid.currency) : [],
  );
  const parts = undone ? [] : paidFrom;
  // One of the card's balances needs no line of its own: the headline or the total is what it gave.
  const listed = parts.length === 1 && parts[0]?.account === 'card' ? [] : parts;

  return (
    <>
      {feeMinor !== 0n && !undone && <DetailRow label="Price" value={textOf(received)} />}
      {listed.map((part, at) => (
        <DetailRow
          key={at}
          label={`From your ${part.currency} ${part.account === 'card' ? 'on the card' : 'wallet'}`}
          value={textOf(part)}
        />
      ))}
      <FeeRow facts={purchase} />
      {[...new Set(rates)].map((words) => (
        <RateRow key={words} words={words} />
      ))}
      {other && !undone && (
        <DetailRow
          strong
          label={other.isEstimate ? 'In all, about' : 'Taken from your balance'}
          value={textOf(other)}
        />
      )}
    </>
  );
}

function RateRow({ words }: { words: string }): ReactNode {
  const simulated = useService().data?.simulatedRates;
  return <DetailRow label={simulated ? 'Simulated rate' : 'Rate'} value={words} />;
}
