import { type ReactNode, useState } from 'react';
import { View } from 'react-native';

import {
  Button,
  Column,
  DetailRow,
  moneyText,
  Note,
  rangeText,
  Row,
  Section,
  SPACE,
  Text,
  themedStyles,
  Tile,
} from '../../../ui';
import { periodsOf, shareOf } from './periods';
import type { Trip } from './queries';

export function SpendingChart({
  trip: { byDay, currency, totalMinor },
}: {
  trip: Trip;
}): ReactNode {
  const styles = useStyles();
  const [listed, setListed] = useState(false);
  const { unit, periods } = periodsOf(byDay);
  const [first] = periods;
  const last = periods.at(-1);
  // One bar would only repeat the total.
  if (!first || !last || first === last) return null;

  const peak = periods.reduce((most, one) => (one.costMinor > most.costMinor ? one : most));
  const peakText = moneyText(peak.costMinor, currency);
  const average = moneyText(BigInt(totalMinor) / BigInt(periods.length), currency);

  return (
    <Section
      title={`By ${unit}`}
      action={
        <Button
          kind="link"
          label={listed ? 'Hide amounts' : 'Show amounts'}
          onPress={() => setListed(!listed)}
        />
      }
    >
      <Tile gap="sm">
        <Row style={styles.spread}>
          <Figure label={`Average a ${unit}`} value={average} />
          <Figure label={`Most, ${rangeText(peak)}`} value={peakText} align="right" />
        </Row>
        <View
          accessible
          role="img"
          aria-label={`Chart of spending by ${unit}. The most was ${peakText}, ${rangeText(peak)}`}
          style={styles.bars}
        >
          {periods.map((period) => (
            <View key={period.from} style={styles.slot}>
              <View
                style={[
                  styles.bar,
                  period.costMinor <= 0n ? styles.quiet : period === peak && styles.peak,
                  { height: shareOf(period.costMinor, peak.costMinor) },
                ]}
              />
            </View>
          ))}
        </View>
        <Row aria-hidden style={styles.spread}>
          {[first, last].map((period) => (
            <Text key={period.from} variant="caption" tone="muted">
              {rangeText(period)}
            </Text>
          ))}
        </Row>
        {listed && (
          <Column>
            {periods.map((period) => (
              <DetailRow
                key={period.from}
                label={rangeText(period)}
                value={moneyText(period.costMinor, currency)}
              />
            ))}
          </Column>
        )}
      </Tile>
    </Section>
  );
}

interface FigureProps {
  label: string;
  value: string;
  align?: 'right';
}

function Figure({ label, value, align }: FigureProps): ReactNode {
  return (
    <Column accessible grow>
      <Note align={align}>{label}</Note>
      <Text variant="strong" align={align}>
        {value}
      </Text>
    </Column>
  );
}

const useStyles = themedStyles((colors) => ({
  spread: { justifyContent: 'space-between', alignItems: 'flex-start' },

  bars: { height: 120, flexDirection: 'row', marginTop: SPACE.sm },
  slot: { flex: 1, alignItems: 'center', justifyContent: 'flex-end' },
  bar: {
    width: '72%',
    maxWidth: 44,
    minHeight: 3,
    borderTopLeftRadius: 6,
    borderTopRightRadius: 6,
    backgroundColor: colors.link,
  },
  peak: { backgroundColor: colors.accent },
  quiet: { backgroundColor: colors.outline },
}));
