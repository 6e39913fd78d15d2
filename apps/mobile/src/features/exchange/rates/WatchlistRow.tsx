import { CURRENCY_FACTS } from '@mca/core/money';
import { router } from 'expo-router';
import Trash from 'lucide-react-native/icons/trash';
import { memo, type ReactNode } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import Svg, { Polyline } from 'react-native-svg';

import { useOnline } from '../../../api';
import {
  Column,
  Corner,
  CurrencyFlag,
  ErrorNotice,
  IconButton,
  ListRow,
  Note,
  useColors,
} from '../../../ui';
import { FULL_HEIGHT, scaleFor } from './chart-scale';
import { type PairRates, useSetWatched } from './queries';
import { RateFigure } from './RateFigure';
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
  const { width, fontScale } = useWindowDimensions();
  const { rate, changeBasisPoints: change, history } = rates;
  return (
    <PairRow rates={rates} onPress={() => router.navigate(pathOfPair(rates))}>
      {width / fontScale >= SPARKLINE_FROM_WIDTH && (
        <Sparkline rates={history.map((day) => day.rate)} />
      )}
      <Column style={styles.figures}>
        {rate === null ? (
          <Note tone="warning" align="right" style={styles.unavailable}>
            {UNAVAILABLE}
          </Note>
        ) : (
          <RateFigure rate={rate} variant="strong" faded={!fresh} />
        )}
        {change !== null && (
          <Note tone={fresh ? changeTone(change) : 'muted'}>{changeText(change)}</Note>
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
  return (
    <ListRow
      leading={
        <View style={styles.flags}>
          <CurrencyFlag currency={rates.from} size={28} />
          <Corner overhang={2}>
            <CurrencyFlag currency={rates.to} size={28} />
          </Corner>
        </View>
      }
      title={pairText(rates)}
      subtitle={hasLev(rates) ? 'Lev replaced by the euro' : CURRENCY_FACTS[rates.to].name}
      trailing={children}
      onPress={onPress}
    />
  );
}

const WIDTH = 56;
const HEIGHT = 28;
const STROKE = 1.5;

/** Plain SVG, so that the list loads without the charting library. */
function Sparkline({ rates }: { rates: readonly string[] }): ReactNode {
  const { link } = useColors();
  if (rates.length < 2) return null;
  const { heightOf } = scaleFor(rates);
  const points = rates.map((rate, day) => {
    const x = (day / (rates.length - 1)) * WIDTH;
    const y = STROKE + (1 - heightOf(rate) / FULL_HEIGHT) * (HEIGHT - 2 * STROKE);
    return `${x},${y}`;
  });
  return (
    <View aria-hidden>
      <Svg width={WIDTH} height={HEIGHT}>
        <Polyline
          points={points.join(' ')}
          fill="none"
          stroke={link}
          strokeWidth={STROKE}
          strokeLinejoin="round"
        />
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  flags: { width: 42, height: 42 },

  figures: { minWidth: 104, alignItems: 'flex-end' },
  unavailable: { maxWidth: 104 },
});
