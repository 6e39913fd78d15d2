import { type Currency, isCurrency } from '@mca/core/money';
import { useLocalSearchParams } from 'expo-router';
import ArrowDownUp from 'lucide-react-native/icons/arrow-down-up';
import { type ReactNode, useState } from 'react';

import { isRefusal } from '../../../api';
import {
  CurrencyButton,
  currencyOptions,
  heldOptions,
  IconButton,
  moneyText,
  Screen,
} from '../../../ui';
import { MovementScreen, useChoice, useMovement } from '../../ledger/movements';
import { type Account, WithAccount } from '../../wallets/account';
import { balanceOf, likeliestSource, NothingToMove } from '../../wallets/balances';
import { feeOf } from '../../wallets/fees';
import { ExchangePanels, useExchange } from '../quotes';

const TITLE = 'Convert';

interface Pair {
  readonly from: Currency;
  readonly to: Currency;
}

export function ConvertScreen(): ReactNode {
  const wanted = useLocalSearchParams<{ from?: string; to?: string }>();
  return (
    <WithAccount title={TITLE}>
      {(account) => {
        const pair = startingPair(account, wanted);
        if (pair) return <ConvertForm {...account} start={pair} />;
        return (
          <Screen title={TITLE}>
            <NothingToMove />
          </Screen>
        );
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

function ConvertForm({ wallets, fees, start }: Account & { start: Pair }): ReactNode {
  const [{ from, to }, setPair, keepPair] = useChoice(start);
  const conversion = useMovement();
  const exchange = useExchange({
    purpose: 'conversion',
    from,
    to,
    availableMinor: balanceOf(wallets, from),
    feeMinor: feeOf(fees, 'conversion', from),
  });
  if (exchange[exchange.side].text !== '') keepPair();

  const { quote } = exchange;
  const [triedQuoteId, setTriedQuoteId] = useState<string>();
  const refusal = quote?.id === triedQuoteId ? conversion.error : null;
  const swapped = { from: to, to: from };

  function submit(): void {
    if (!exchange.check() || quote === undefined) return;
    const summary = `${moneyText(quote.paidMinor, from)} to ${moneyText(quote.receivedMinor, to)}`;
    const body = { quoteId: quote.id, expected: { feeMinor: quote.feeMinor } };
    setTriedQuoteId(quote.id);
    conversion.run({ movement: { operation: 'createConversion', body, summary } });
  }

  return (
    <MovementScreen
      title={TITLE}
      label={quote ? `Convert ${moneyText(quote.paidMinor, from)}` : TITLE}
      busy={conversion.busy}
      error={exchange.expiry ?? refusal}
      onSubmit={submit}
    >
      <ExchangePanels
        exchange={exchange}
        refusedAsExpired={isRefusal(refusal, 'quote_expired')}
        onSubmit={submit}
        swap={
          <IconButton icon={ArrowDownUp} label="Swap currencies" onPress={() => setPair(swapped)} />
        }
        fromPill={
          <CurrencyButton
            label="Convert from"
            options={heldOptions(wallets)}
            value={from}
            onChange={(chosen) => setPair(chosen === to ? swapped : { from: chosen, to })}
          />
        }
        toPill={
          <CurrencyButton
            label="Convert to"
            options={currencyOptions(wallets)}
            value={to}
            onChange={(chosen) => setPair(chosen === from ? swapped : { from, to: chosen })}
          />
        }
      />
    </MovementScreen>
  );
}
