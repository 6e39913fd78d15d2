import { addDays, type DayRange } from '@mca/core/contract/date-range';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import PlaneLanding from 'lucide-react-native/icons/plane-landing';
import PlaneTakeoff from 'lucide-react-native/icons/plane-takeoff';
import { type ReactNode, useState } from 'react';
import { Pressable, View } from 'react-native';

import {
  Button,
  Column,
  ListRow,
  Money,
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
import { costWithin, periodsOf, shareOf, stayOf } from './periods';
import { openSpending, type Trip } from './queries';

/** The days of the stay as a chart, with what was paid before and after it on lines of their own. */
export function ByDay({ trip }: { trip: Trip }): ReactNode {
  const { plan, byDay, byCurrency, currency } = trip;
  const stay = plan ?? stayOf(byDay);
  if (!stay) return null;
  const isAway = plan !== undefined || byCurrency.some((spent) => spent.currency !== currency);
  const outside = [
    {
      title: isAway ? 'Before you left' : 'Earlier',
      icon: PlaneTakeoff,
      to: addDays(stay.from, -1),
    },
    {
      title: isAway ? 'After you got back' : 'Later',
      icon: PlaneLanding,
      from: addDays(stay.to, 1),
    },
  ];
  return (
    <Column>
      {plan?.phase !== 'ahead' && <SpendingChart trip={trip} stay={stay} />}
      {outside.map(({ title, icon, ...days }) => {
        const costMinor = costWithin(byDay, days);
        return (
          costMinor !== 0n && (
            <ListRow
              key={title}
              icon={isAway ? icon : CalendarDays}
              title={title}
              trailing={<Money amountMinor={costMinor} currency={currency} />}
              onPress={() => openSpending(trip, days)}
            />
          )
        );
      })}
    </Column>
  );
}

function SpendingChart({ trip, stay }: { trip: Trip; stay: Required<DayRange> }): ReactNode {
  const { byDay, currency, plan } = trip;
  const styles = useStyles();
  const [listed, setListed] = useState(false);
  const { unit, periods } = periodsOf(byDay, stay);
  const [first] = periods;
  const last = periods.at(-1);
  // One bar would only repeat the total.
  if (!first || !last || first === last) return null;

  const begun = periods.filter(({ from }) => from <= (plan?.today ?? from));
  const open = ({ from, to }: DayRange): void => openSpending(trip, { from, to });
  const peak = periods.reduce((most, one) => (one.costMinor > most.costMinor ? one : most));
  const peakText = moneyText(peak.costMinor, currency);
  const average = moneyText(costWithin(byDay, stay) / BigInt(begun.length), currency);

  return (
    <Section
      title={`By ${unit}`}
      action={
        <Button
          kind="link"
          label={`${listed ? 'Hide' : 'Show'} ${unit}s`}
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
            // Too thin to be buttons, so the list below does the same for keyboards and readers.
            <Pressable
              key={period.from}
              accessible={false}
              tabIndex={-1}
              style={styles.slot}
              onPress={() => open(period)}
            >
              <View
                style={[
                  styles.bar,
                  period.costMinor <= 0n ? styles.quiet : period === peak && styles.peak,
                  { height: shareOf(period.costMinor, peak.costMinor) },
                ]}
              />
            </Pressable>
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
            {begun.map((period) => (
              <ListRow
                key={period.from}
                title={rangeText(period)}
                trailing={<Money amountMinor={period.costMinor} currency={currency} />}
                onPress={() => open(period)}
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
