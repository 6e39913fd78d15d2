import { isCurrency } from '@mca/core/money';
import type { Pair } from '@mca/core/pricing';
import { useLocalSearchParams } from 'expo-router';
import ArrowDownUp from 'lucide-react-native/icons/arrow-down-up';
import { type ReactNode, useState } from 'react';

import { isRefusal } from '../../../api';
import { Button, currencyOptions, heldOptions, IconButton, moneyText } from '../../../ui';
import { MovementScreen, useChoice, useMovement } from '../../ledger/movements';
import { type Account, useWhyNotHeld, WithAccount } from '../../wallets/account';
import { balanceOf, likeliestSource } from '../../wallets/balances';
import { feeOf } from '../../wallets/fees';
import {
  type AmountParams,
  ExchangePanels,
  type TypedAmount,
  typedIn,
  useExchange,
} from '../quotes';

const TITLE = 'Convert';

export function ConvertScreen(): ReactNode {
  const wanted = useLocalSearchParams<{ from?: string; to?: string } & AmountParams>();
  return (
    <WithAccount title={TITLE}>
      {(account) => {
        const pair = startingPair(account, wanted);
        if (pair === undefined) return undefined;
        const typed = typedIn(wanted, {
          pay: pair.from === wanted.from,
          get: pair.to === wanted.to,
        });
        return <ConvertForm {...account} start={pair} typed={typed} />;
      }}
    </WithAccount>
  );
}

function startingPair(
  { wallets, baseCurrency }: Account,
  wanted: { from?: string; to?: string },
): Pair | undefined {
  const from = likeliestSource(wallets, [wanted.from, baseCurrency]);
  const candidates = [
    wanted.to ?? '',
    baseCurrency,
    ...wallets.map((w) => w.currency),
    'EUR',
    'USD',
  ];
  const to = candidates.filter(isCurrency).find((currency) => currency !== from);
  return from && to && { from, to };
}

interface ConvertFormProps extends Account {
  start: Pair;
  typed: TypedAmount | undefined;
}

function ConvertForm({ wallets, fees, start, typed }: ConvertFormProps): ReactNode {
  const [{ from, to }, setPair, keepPair] = useChoice(start);
  const conversion = useMovement();
  const exchange = useExchange(
    {
      purpose: 'conversion',
      from,
      to,
      availableMinor: balanceOf(wallets, from),
      feeMinor: feeOf(fees, 'conversion', from),
    },
    typed,
  );
  const obstacle = useWhyNotHeld(to);
  if (exchange[exchange.side].text !== '') keepPair();

  const { quote } = exchange;
  const [triedQuoteId, setTriedQuoteId] = useState<string>();
  const refusal = quote?.id === triedQuoteId ? conversion.error : null;
  const swapped = { from: to, to: from };

  function submit(): void {
    if (obstacle || !exchange.check() || quote === undefined) return;
    const summary = `${moneyText(quote.paidMinor, from)} to ${moneyText(quote.receivedMinor, to)}`;
    const body = { quoteId: quote.id, expected: { feeMinor: quote.feeMinor } };
    setTriedQuoteId(quote.id);
    const form = { pathname: '/convert', params: { ...exchange.params } };
    conversion.run({ movement: { operation: 'createConversion', body, summary, form } });
  }

  return (
    <MovementScreen
      title={TITLE}
      label={quote ? `Convert ${moneyText(quote.paidMinor, from)}` : TITLE}
      action={{ ...conversion, run: submit, error: exchange.expiry ?? refusal }}
      obstacle={obstacle}
      quoting={exchange.loading}
    >
      <ExchangePanels
        exchange={exchange}
        refusedAsExpired={isRefusal(refusal, 'quote_expired')}
        onSubmit={submit}
        swap={
          <IconButton icon={ArrowDownUp} label="Swap currencies" onPress={() => setPair(swapped)} />
        }
        fromChoice={{
          label: 'Convert from',
          options: heldOptions(wallets),
          onChange: (chosen) => setPair(chosen === to ? swapped : { from: chosen, to }),
        }}
        toChoice={{
          label: 'Convert to',
          options: currencyOptions(wallets),
          onChange: (chosen) => setPair(chosen === from ? swapped : { from, to: chosen }),
        }}
      />
      <Button
        kind="link"
        label="Wait for a better rate"
        to={{ pathname: '/rate-orders', params: { ...exchange.params } }}
      />
    </MovementScreen>
  );
}
