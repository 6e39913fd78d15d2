import { countryName } from '@mca/core/bank-details';
import type { ReactNode } from 'react';
import { View } from 'react-native';

import { Column, Flag, Note, RADIUS, Text, themedStyles } from '../../../ui';
import { shareOf } from './periods';
import type { PlannedTrip } from './queries';
import { budgetText, paceOf } from './words';

const MAX_FLAGS = 3;

export function Flags({ countries, size = 44 }: { countries: string[]; size?: number }): ReactNode {
  const styles = useStyles();
  const each = countries.length > 1 ? size * 0.75 : size;
  return (
    <View
      accessible
      role="img"
      aria-label={countries.map(countryName).join(', ')}
      style={styles.flags}
    >
      {countries.slice(0, MAX_FLAGS).map((country, place) => (
        <View key={country} style={place > 0 && { marginLeft: -each / 2.5 }}>
          <Flag country={country} size={each} />
        </View>
      ))}
    </View>
  );
}

/** Draws a figure that the words beside it give. */
export function Bar({ share, isOver }: { share: `${number}%`; isOver?: boolean }): ReactNode {
  const styles = useStyles();
  return (
    <View style={styles.track}>
      <View style={[styles.fill, isOver && styles.over, { width: share }]} />
    </View>
  );
}

export function Budget({ trip }: { trip: PlannedTrip }): ReactNode {
  if (trip.leftMinor === null) return null;
  const [spentMinor, leftMinor] = [BigInt(trip.totalMinor), BigInt(trip.leftMinor)];
  const isOver = leftMinor < 0n;
  return (
    <Column gap="sm">
      <Bar isOver={isOver} share={isOver ? '100%' : shareOf(spentMinor, spentMinor + leftMinor)} />
      <Text variant="label" tone={isOver ? 'negative' : 'text'}>
        {budgetText(trip)}
      </Text>
    </Column>
  );
}

/** A line for each currency that is held for a trip that isn't over. */
export function Pace({ trip }: { trip: PlannedTrip }): ReactNode {
  if (trip.phase === 'over') return null;
  return trip.money.map((money) => {
    const { words, isShort } = paceOf(money, trip);
    return (
      <Note key={money.currency} tone={isShort ? 'warning' : 'muted'}>
        {words}
      </Note>
    );
  });
}

const useStyles = themedStyles((colors) => ({
  flags: { flexDirection: 'row' },
  track: { height: 6, borderRadius: RADIUS.round, backgroundColor: colors.divider },
  fill: { height: 6, minWidth: 6, borderRadius: RADIUS.round, backgroundColor: colors.link },
  over: { backgroundColor: colors.negative },
}));
