import { CURRENCY_FACTS, isCurrency } from '@mca/core/money';
import Globe from 'lucide-react-native/icons/globe';
import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import {
  Avatar,
  Column,
  ListRow,
  Money,
  moneyText,
  Row,
  Section,
  SPACE,
  Text,
  Touchable,
  useIsLargeText,
} from '../../../ui';
import { describeCategory } from '../../ledger/transactions';
import { Bar } from './parts';
import { shareOf } from './periods';
import { openSpending, type Trip } from './queries';

export function ByCategory({ trip }: { trip: Trip }): ReactNode {
  const { byCategory, currency } = trip;
  const large = useIsLargeText();
  const largestMinor = BigInt(byCategory[0]?.costMinor ?? 0);
  return (
    <Section title="By category">
      {byCategory.map(({ category, costMinor }) => {
        const { name, icon, look } = describeCategory(category);
        return (
          <Touchable
            key={category}
            washed
            style={styles.bleed}
            onPress={() => openSpending(trip, { category })}
          >
            <Row style={styles.row}>
              {!large && <Avatar of={icon} look={look} />}
              <Column grow gap="sm">
                <Row apart wrap style={styles.figures}>
                  <Text variant="strong">{name}</Text>
                  <Money amountMinor={costMinor} currency={currency} />
                </Row>
                <Bar share={shareOf(BigInt(costMinor), largestMinor)} />
              </Column>
            </Row>
          </Touchable>
        );
      })}
    </Section>
  );
}

export function ByCurrency({ trip }: { trip: Trip }): ReactNode {
  return (
    <Section title="By currency">
      {trip.byCurrency.map(({ currency, amountMinor, costMinor }) => (
        <ListRow
          key={currency}
          {...(isCurrency(currency)
            ? { currency, subtitle: CURRENCY_FACTS[currency].name }
            : { icon: Globe, subtitle: currency })}
          title={moneyText(amountMinor, currency)}
          trailing={
            trip.excluded.some((left) => left.currency === currency && costMinor === '0') ? (
              <Text tone="muted">No rate</Text>
            ) : (
              <Money amountMinor={costMinor} currency={trip.currency} />
            )
          }
        />
      ))}
    </Section>
  );
}

const styles = StyleSheet.create({
  bleed: { marginHorizontal: -SPACE.md, paddingHorizontal: SPACE.md },
  row: { paddingVertical: SPACE.sm },
  figures: { rowGap: 0 },
});
