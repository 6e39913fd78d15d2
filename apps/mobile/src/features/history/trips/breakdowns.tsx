import { CURRENCY_FACTS, isCurrency } from '@mca/core/money';
import Globe from 'lucide-react-native/icons/globe';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import {
  Avatar,
  Column,
  ListRow,
  Money,
  moneyText,
  RADIUS,
  Row,
  Section,
  SPACE,
  Text,
  themedStyles,
  useIsLargeText,
} from '../../../ui';
import { describeCategory } from '../../ledger/transactions';
import { shareOf } from './periods';
import type { Trip } from './queries';

export function ByCategory({ trip: { byCategory, currency } }: { trip: Trip }): ReactNode {
  const styles = useStyles();
  const large = useIsLargeText();
  const largestMinor = BigInt(byCategory[0]?.costMinor ?? 0);
  return (
    <Section title="By category">
      {byCategory.map(({ category, costMinor }) => {
        const { name, icon } = describeCategory(category);
        return (
          <Row key={category} accessible style={styles.row}>
            {!large && <Avatar of={icon} />}
            <Column grow gap="sm">
              <Row apart wrap style={styles.figures}>
                <Text variant="strong">{name}</Text>
                <Money amountMinor={costMinor} currency={currency} />
              </Row>
              <View style={styles.track}>
                <View style={[styles.fill, { width: shareOf(BigInt(costMinor), largestMinor) }]} />
              </View>
            </Column>
          </Row>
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

const useStyles = themedStyles((colors) => ({
  row: { paddingVertical: SPACE.sm },
  figures: { rowGap: 0 },
  track: { height: 6, borderRadius: RADIUS.round, backgroundColor: colors.surface },
  fill: { height: 6, minWidth: 6, borderRadius: RADIUS.round, backgroundColor: colors.link },
}));
