import { CURRENCY_FACTS } from '@mca/core/money';
import { router } from 'expo-router';
import Trash from 'lucide-react-native/icons/trash';
import { memo, type ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';

import { useOnline } from '../../../api';
import {
  Column,
  CurrencyFlag,
  ErrorNotice,
  IconButton,
  ListRow,
  RADIUS,
  Text,
  themedStyles,
} from '../../../ui';
import { type PairRates, useSetWatched } from './queries';
import { RateFigure } from './RateFigure';
import { Sparkline } from './Sparkline';
import { changeText, changeTone, hasLev, pairText, pathOfPair, UNAVAILABLE } from './wording';

/** On a narrower screen, or with larger text, the figures need the room. */
const SPARKLINE_FROM_WIDTH = 385;

/** Its screen is drawn again at every visit, as polling starts and stops. */
export const WatchlistRow = memo(function WatchlistRow({
  rates,
  fresh,
}: {
  rates: PairRates;
  fresh: boolean;
}): ReactNode {
  const styles = useStyles();
  const { width, fontScale } = useWindowDimensions();
  const { rate, changeBasisPoints: change, history } = rates;
  return (
    <PairRow rates={rates} onPress={() => router.navigate(pathOfPair(rates))}>
      {width / fontScale >= SPARKLINE_FROM_WIDTH && (
        <Sparkline rates={history.map((day) => day.rate)} />
      )}
      <Column style={styles.figures}>
        {rate === null ? (
          <Text variant="small" tone="warning" align="right" style={styles.unavailable}>
            {UNAVAILABLE}
          </Text>
        ) : (
          <RateFigure rate={rate} variant="strong" faded={!fresh} />
        )}
        {change !== null && (
          <Text variant="small" tone={fresh ? changeTone(change) : 'muted'}>
            {changeText(change)}
          </Text>
        )}
      </Column>
    </PairRow>
  );
});

export function RemovableRow({ rates }: { rates: PairRates }): ReactNode {
  const online = useOnline();
  const setWatched = useSetWatched();
  return (
    <>
      <PairRow rates={rates}>
        <IconButton
          icon={Trash}
          label={`Remove ${pairText(rates)}`}
          disabled={!online}
          onPress={() => setWatched.run({ ...rates, watched: false })}
        />
      </PairRow>
      <ErrorNotice error={setWatched.error} />
    </>
  );
}

interface PairRowProps {
  rates: PairRates;
  onPress?: () => void;
  children: ReactNode;
}

function PairRow({ rates, onPress, children }: PairRowProps): ReactNode {
  const styles = useStyles();
  return (
    <ListRow
      leading={
        <View style={styles.flags}>
          <CurrencyFlag currency={rates.from} size={28} />
          <View style={styles.frontFlag}>
            <CurrencyFlag currency={rates.to} size={28} />
          </View>
        </View>
      }
      title={pairText(rates)}
      subtitle={hasLev(rates) ? 'Lev replaced by the euro' : CURRENCY_FACTS[rates.to].name}
      trailing={children}
      onPress={onPress}
    />
  );
}

const useStyles = themedStyles((colors) => ({
  flags: { width: 42, height: 42 },
  frontFlag: {
    position: 'absolute',
    right: -2,
    bottom: -2,
    padding: 2,
    borderRadius: RADIUS.round,
    backgroundColor: colors.background,
  },
  figures: { minWidth: 104, alignItems: 'flex-end' },
  unavailable: { maxWidth: 104 },
}));
