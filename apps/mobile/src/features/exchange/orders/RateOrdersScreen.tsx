import { RATE_ORDER_DAYS } from '@mca/core/limits';
import { isCurrency, parseRate } from '@mca/core/money';
import { type Pair, price } from '@mca/core/pricing';
import { useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { isRefusal, orRefusal } from '../../../api';
import { newId } from '../../../platform/random';
import {
  AmountPanel,
  Column,
  currencyOptions,
  DetailRow,
  feeText,
  heldOptions,
  Loaded,
  moneyText,
  Note,
  Notice,
  PickerField,
  currentRateText,
  Section,
  Sum,
  TextField,
  useAmount,
} from '../../../ui';
import { MovementScreen, useShownTerm } from '../../ledger/movements';
import { type Account, useWhyNotHeld, WithAccount } from '../../wallets/account';
import { balanceOf } from '../../wallets/balances';
import { feeOf } from '../../wallets/fees';
import { type AmountParams, typedIn } from '../quotes';
import { usePairRates } from '../rates';
import { NOT_A_RATE, readTypedRate } from '../rates/forms';
import { usePlaceOrder, useRateOrders } from './queries';
import { RateOrderRow } from './RateOrderRow';

const TITLE = 'Rate orders';

export function RateOrdersScreen(): ReactNode {
  const link = useLocalSearchParams<{ from?: string; to?: string } & AmountParams>();
  return (
    <WithAccount title={TITLE}>
      {(account) => {
        const held = account.wallets.map(({ currency }) => currency);
        const from = held.find((currency) => currency === link.from) ?? held[0];
        const to = [link.to ?? '', 'EUR', 'USD'].filter(isCurrency).find((each) => each !== from);
        if (!from || !to) return undefined;
        const typed = typedIn(link, { pay: from === link.from, get: false });
        return <OrderForm {...account} start={{ from, to }} startMinor={typed?.amountMinor} />;
      }}
    </WithAccount>
  );
}

interface OrderFormProps extends Account {
  start: Pair;
  startMinor: bigint | undefined;
}

function OrderForm({ wallets, fees, start, startMinor }: OrderFormProps): ReactNode {
  const [pair, setPair] = useState(start);
  const { from, to } = pair;
  const amount = useAmount(from, startMinor);
  const [typed, setTyped] = useState('');
  const [tried, setTried] = useState(false);
  const [id, setId] = useState(newId);
  const place = usePlaceOrder(() => {
    setId(newId());
    amount.set('');
    setTyped('');
    setTried(false);
  });
  const obstacle = useWhyNotHeld(to);
  const rates = usePairRates(pair).query.data;
  const current = rates?.from === from && rates.to === to ? rates.rate : undefined;

  const targetRate = readTypedRate(typed);
  const { minor: amountMinor } = amount;
  const feeMinor = feeOf(
    useShownTerm(fees, amountMinor !== undefined, place.error),
    'conversion',
    from,
  );
  const priced =
    amountMinor && targetRate
      ? orRefusal(() =>
          price('conversion', { amountMinor }, { ...pair, rate: parseRate(targetRate) }, feeMinor),
        )
      : undefined;
  const isReached = current && targetRate && parseRate(current) >= parseRate(targetRate);

  function choose(chosen: Pair): void {
    setPair(chosen);
    // A target for one pair means nothing for another.
    setTyped('');
  }

  function submit(): void {
    amount.check();
    setTried(true);
    if (obstacle || !targetRate || !priced || isRefusal(priced)) return;
    const expected = { feeMinor: String(feeMinor) };
    place.run({ id, from, to, amountMinor: String(amountMinor), targetRate, expected });
  }

  return (
    <MovementScreen
      title={TITLE}
      label="Place order"
      action={{ ...place, run: submit }}
      obstacle={obstacle}
    >
      <AmountPanel
        label="You pay"
        currency={from}
        entry={amount}
        funds={{ availableMinor: balanceOf(wallets, from), feeOnTopMinor: 0n }}
        error={isRefusal(priced) ? priced.message : amount.error}
        choice={{
          label: 'Convert from',
          options: heldOptions(wallets),
          onChange: (chosen) => choose({ from: chosen, to: chosen === to ? from : to }),
        }}
      />
      <PickerField
        label="Convert to"
        options={currencyOptions(wallets).filter(({ value }) => value !== from)}
        value={to}
        onChange={(chosen) => choose({ from, to: chosen })}
      />
      <TextField
        label="When the rate reaches"
        inputMode="decimal"
        maxLength={24}
        value={typed}
        onChangeText={setTyped}
        onSubmitEditing={submit}
        hint={current ? currentRateText(current, { from, to }, rates?.simulated) : undefined}
        error={tried && !targetRate ? NOT_A_RATE : undefined}
      />
      {priced && !isRefusal(priced) && (
        <Sum>
          <DetailRow label="Fee included" value={feeText(feeMinor, from)} />
          <DetailRow strong label="You get at least" value={moneyText(priced.receivedMinor, to)} />
        </Sum>
      )}
      {isReached && (
        <Notice
          tone="warning"
          message="The rate is already there, so this will convert within a minute."
        />
      )}
      <Note>
        An order holds no money, so keep enough in your {from} balance. It converts once, and lapses
        after {RATE_ORDER_DAYS} days.
      </Note>
      <Orders />
    </MovementScreen>
  );
}

function Orders(): ReactNode {
  const query = useRateOrders();
  if (query.data?.length === 0) return null;
  return (
    <Section title="Your orders">
      <Loaded inline query={query} rows={1}>
        {(orders) => (
          <Column>
            {orders.map((order) => (
              <RateOrderRow key={order.id} order={order} />
            ))}
          </Column>
        )}
      </Loaded>
    </Section>
  );
}
