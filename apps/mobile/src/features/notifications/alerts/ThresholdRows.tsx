import type { Schemas } from '@mca/core/api';
import { type Currency, CURRENCY_FACTS } from '@mca/core/money';
import Plus from 'lucide-react-native/icons/plus';
import { type ReactNode, useState } from 'react';

import { Column, currencyOptions, ListRow, Loaded, moneyText, Section } from '../../../ui';
import { balanceOf } from '../../wallets/balances';
import { type ThresholdKind, useThresholds } from './queries';
import { ThresholdSheet } from './ThresholdSheet';

interface ThresholdRowsProps {
  kind: ThresholdKind;
  /** Listed even while their alert is off. */
  currencies: readonly Currency[];
  /** Offers the rest of the 26 too. */
  anyCurrency?: boolean;
  /** The currency whose threshold stands for those that have none. */
  coveredBy?: Currency;
  /** Whether the balance is already below, so that there is nothing to fall through. */
  isWaiting?: (currency: Currency, thresholdMinor: bigint) => boolean;
}

export function ThresholdRows({
  kind,
  currencies,
  anyCurrency,
  coveredBy,
  isWaiting,
}: ThresholdRowsProps): ReactNode {
  const query = useThresholds();
  const [editing, setEditing] = useState<Currency>();
  const thresholds = new Map(query.data?.[kind].map((set) => [set.currency, set.thresholdMinor]));
  const listed = [...new Set([...currencies, ...thresholds.keys()])];
  const others = currencyOptions().filter(({ value }) => !listed.includes(value));

  function stateOf(currency: Currency): {
    subtitle: string;
    subtitleTone?: 'positive' | 'warning';
  } {
    const thresholdMinor = thresholds.get(currency);
    if (thresholdMinor === undefined) {
      const coverMinor = coveredBy && thresholds.get(coveredBy);
      return {
        subtitle: coverMinor ? `Follows your ${moneyText(coverMinor, coveredBy)} alert` : 'Off',
      };
    }
    const amount = moneyText(thresholdMinor, currency);
    if (isWaiting?.(currency, BigInt(thresholdMinor))) {
      const subtitle = `Already below ${amount}. Alerts once you top up to that and it falls again`;
      return { subtitle, subtitleTone: 'warning' };
    }
    const subtitle = `${kind === 'lowBalance' ? 'Below' : 'Above'} ${amount}`;
    return { subtitle, subtitleTone: 'positive' };
  }

  return (
    <>
      <Loaded inline query={query} rows={Math.max(currencies.length, 1)}>
        {() => (
          <Column>
            {listed.map((currency) => (
              <ListRow
                key={currency}
                currency={currency}
                title={CURRENCY_FACTS[currency].name}
                {...stateOf(currency)}
                onPress={() => setEditing(currency)}
              />
            ))}
            {anyCurrency && others.length > 0 && (
              <ListRow
                icon={Plus}
                title="Another currency"
                onPress={() => setEditing(others[0]?.value)}
              />
            )}
          </Column>
        )}
      </Loaded>
      {editing && (
        <ThresholdSheet
          kind={kind}
          currency={editing}
          thresholdMinor={thresholds.get(editing)}
          choice={listed.includes(editing) ? undefined : { options: others, onChange: setEditing }}
          onClose={() => setEditing(undefined)}
        />
      )}
    </>
  );
}

/** A section for the Card screen, with a threshold for each of the card's currencies. */
export function LowBalanceSetting({ balances }: Pick<Schemas['Card'], 'balances'>): ReactNode {
  return (
    <Section title="Low-balance alert">
      <ThresholdRows
        kind="lowBalance"
        currencies={balances.map(({ currency }) => currency)}
        isWaiting={(currency, thresholdMinor) => balanceOf(balances, currency) < thresholdMinor}
      />
    </Section>
  );
}
