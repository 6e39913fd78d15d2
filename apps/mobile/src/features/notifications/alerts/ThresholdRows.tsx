import { type Currency, CURRENCY_FACTS } from '@mca/core/money';
import Plus from 'lucide-react-native/icons/plus';
import { type ReactNode, useState } from 'react';

import { Column, currencyOptions, ListRow, Loaded, moneyText, Section } from '../../../ui';
import { type ThresholdKind, useThresholds } from './queries';
import { ThresholdSheet } from './ThresholdSheet';

interface ThresholdRowsProps {
  kind: ThresholdKind;
  /** Listed even while their alert is off. */
  currencies: readonly Currency[];
  /** Offers the rest of the 26 too. */
  anyCurrency?: boolean;
}

export function ThresholdRows({ kind, currencies, anyCurrency }: ThresholdRowsProps): ReactNode {
  const query = useThresholds();
  const [editing, setEditing] = useState<Currency>();
  const thresholds = new Map(query.data?.[kind].map((set) => [set.currency, set.thresholdMinor]));
  const listed = [...new Set([...currencies, ...thresholds.keys()])];
  const others = currencyOptions().filter(({ value }) => !listed.includes(value));

  function stateOf(currency: Currency): string {
    const thresholdMinor = thresholds.get(currency);
    if (thresholdMinor === undefined) return 'Off';
    return `${kind === 'lowBalance' ? 'Below' : 'Above'} ${moneyText(thresholdMinor, currency)}`;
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
                subtitle={stateOf(currency)}
                subtitleTone={thresholds.has(currency) ? 'positive' : 'muted'}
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
export function LowBalanceSetting({ currencies }: { currencies: readonly Currency[] }): ReactNode {
  return (
    <Section title="Low-balance alert">
      <ThresholdRows kind="lowBalance" currencies={currencies} />
    </Section>
  );
}
