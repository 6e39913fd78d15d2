import type { ReactNode } from 'react';
import { View } from 'react-native';

import {
  calendarFormat,
  moneyText,
  rangeText,
  Row,
  SPACE,
  Text,
  themedStyles,
  Touchable,
} from '../../../ui';
import { type Month, openTransactions, type Spending } from './queries';

const shortMonthText = calendarFormat({ month: 'short' });

interface MonthBarsProps {
  spending: Spending;
  chosen: Month;
  onChoose: (month: Month) => void;
}

/** A bar shows its month's categories, and once it is chosen it opens its transactions. */
export function MonthBars({ spending, chosen, onChoose }: MonthBarsProps): ReactNode {
  const styles = useStyles();
  const tallestMinor = spending.months
    .map(({ totalMinor }) => BigInt(totalMinor))
    .reduce((most, one) => (one > most ? one : most), 1n);
  return (
    <Row style={styles.bars}>
      {spending.months.map((month) => {
        const isChosen = month === chosen;
        const percent = Math.max(0, Number((BigInt(month.totalMinor) * 100n) / tallestMinor));
        const words = `${rangeText(month)}, ${moneyText(month.totalMinor, spending.currency)}`;
        return (
          <Touchable
            key={month.from}
            washed
            aria-label={isChosen ? `${words}. See its transactions` : words}
            style={styles.slot}
            onPress={() => (isChosen ? openTransactions(month, 'any') : onChoose(month))}
          >
            <View style={styles.track}>
              <View
                style={[
                  styles.bar,
                  isChosen ? styles.chosen : BigInt(month.totalMinor) <= 0n && styles.quiet,
                  { height: `${percent}%` },
                ]}
              />
            </View>
            <Text
              variant={isChosen ? 'label' : 'small'}
              tone={isChosen ? 'text' : 'muted'}
              numberOfLines={1}
              maxFontSizeMultiplier={1.2}
            >
              {shortMonthText(month.from)}
            </Text>
          </Touchable>
        );
      })}
    </Row>
  );
}

const useStyles = themedStyles((colors) => ({
  bars: { gap: 0 },
  slot: { flex: 1, minWidth: 0, alignItems: 'center', gap: SPACE.sm, paddingVertical: SPACE.sm },
  track: { height: 132, width: '64%', maxWidth: 44, justifyContent: 'flex-end' },
  bar: {
    minHeight: 3,
    borderTopLeftRadius: 6,
    borderTopRightRadius: 6,
    backgroundColor: colors.link,
  },
  chosen: { backgroundColor: colors.accent },
  quiet: { backgroundColor: colors.outline },
}));
