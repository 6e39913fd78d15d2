import type { Currency, Money } from '@mca/core/money';
import { router, useLocalSearchParams } from 'expo-router';
import CreditCard from 'lucide-react-native/icons/credit-card';
import type { ReactNode } from 'react';

import {
  AmountPanel,
  type Balance,
  Button,
  EmptyState,
  heldOptions,
  moneyText,
  Notice,
  Screen,
  useAmount,
  useReturnHere,
} from '../../../ui';
import { type AmountParams, typedIn } from '../../exchange/quotes';
import {
  FeeSum,
  MovementScreen,
  useChoice,
  useMovement,
  useShownTerm,
} from '../../ledger/movements';
import { AddMoney, useWhyNotHeld, WaitingScreen, WithAccount } from '../../wallets/account';
import { balanceOf, likeliestSource, shortfallOf } from '../../wallets/balances';
import { type Fee, feeOf } from '../../wallets/fees';
import { useCard } from '../cards';

const WAYS = {
  to_card: { title: 'To card', fee: 'card_in', words: 'to card', receiver: 'Your card gets' },
  from_card: { title: 'From card', fee: 'card_out', words: 'from card', receiver: 'You get' },
} as const;

type Direction = keyof typeof WAYS;

export function CardTransferScreen(): ReactNode {
  const wanted = useLocalSearchParams<{ direction?: string; currency?: string } & AmountParams>();
  const direction = wanted.direction === 'from_card' ? 'from_card' : 'to_card';
  const { title } = WAYS[direction];
  const query = useCard();
  const card = query.data;
  useReturnHere(`/card-transfer?direction=${direction}`);

  if (card === undefined) return <WaitingScreen title={title} query={query} />;
  return (
    <WithAccount title={title}>
      {({ wallets, fees }) => {
        const sources = direction === 'to_card' ? wallets : card.balances;
        const owedMinor = direction === 'to_card' ? -BigInt(card.balanceMinor) : 0n;
        const owed =
          owedMinor > 0n ? { currency: card.currency, amountMinor: owedMinor } : undefined;
        const start = owed?.currency ?? likeliestSource(sources, [wanted.currency, card.currency]);
        if (start) {
          const typed = typedIn(wanted, { pay: start === wanted.currency, get: false });
          const startMinor = owed?.amountMinor ?? typed?.amountMinor;
          return (
            <TransferForm
              key={direction}
              {...{ direction, sources, fees, start, startMinor, owed }}
            />
          );
        }
        return direction === 'to_card' ? undefined : <EmptyCard />;
      }}
    </WithAccount>
  );
}

function EmptyCard(): ReactNode {
  return (
    <Screen title={WAYS.from_card.title}>
      <EmptyState
        icon={CreditCard}
        title="Your card is empty"
        message="Money that you put on it can come back at any time."
        action={
          <Button
            label="Move money to card"
            onPress={() => router.setParams({ direction: 'to_card' })}
          />
        }
      />
    </Screen>
  );
}

interface TransferFormProps {
  direction: Direction;
  sources: readonly Balance[];
  fees: readonly Fee[];
  start: Currency;
  startMinor: bigint | undefined;
  /** How far the card is below zero, which only that currency repays. */
  owed: Money | undefined;
}

function TransferForm({
  direction,
  sources,
  fees,
  start,
  startMinor,
  owed,
}: TransferFormProps): ReactNode {
  const way = WAYS[direction];
  const [currency, setCurrency, keepCurrency] = useChoice(start);
  const entry = useAmount(currency, startMinor);
  const whyNotHeld = useWhyNotHeld(currency);
  const obstacle = direction === 'from_card' ? whyNotHeld : undefined;
  const transfer = useMovement();
  if (entry.text !== '') keepCurrency();

  const { minor } = entry;
  const availableMinor = balanceOf(sources, currency);
  const shownFees = useShownTerm(fees, minor !== undefined, transfer.error);
  const feeMinor = feeOf(shownFees, way.fee, currency);
  const debitMinor = minor === undefined ? undefined : minor + feeMinor;
  const shortfall = shortfallOf(debitMinor, availableMinor, currency);
  const summary = `${moneyText(minor ?? 0n, currency)} ${way.words}`;

  function submit(): void {
    entry.check();
    if (obstacle || minor === undefined || shortfall !== undefined) return;
    const expected = { feeMinor: String(feeMinor) };
    const body = { direction, currency, amountMinor: String(minor), expected };
    transfer.run({ movement: { operation: 'createCardTransfer', body, summary } });
  }

  return (
    <MovementScreen
      title={way.title}
      label={`Move ${minor === undefined ? way.words : summary}`}
      action={{ ...transfer, run: submit }}
      obstacle={obstacle}
    >
      {owed && (
        <Notice
          tone="warning"
          message={`Your card will decline until you add ${moneyText(owed.amountMinor, owed.currency)}. Other currencies don't count towards that.`}
        />
      )}
      <AmountPanel
        autoFocus
        label="Amount"
        currency={currency}
        entry={entry}
        funds={{ availableMinor, feeOnTopMinor: feeMinor }}
        error={shortfall}
        onSubmit={submit}
        choice={{ options: heldOptions(sources), onChange: setCurrency }}
      />
      <FeeSum
        price={{ paidMinor: debitMinor ?? 0n, feeMinor, receivedMinor: minor ?? 0n }}
        currency={currency}
        receiver={way.receiver}
      />
      {owed && shortfall !== undefined && <AddMoney currency={currency} />}
    </MovementScreen>
  );
}
