import { curveMonotoneX } from 'd3-shape';
import { type ReactNode, useMemo, useState } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { LineChart } from 'react-native-wagmi-charts';

import {
  Column,
  dateText,
  Note,
  Row,
  themedStyles,
  useColors,
  useReducedMotion,
} from '../../../ui';
import { CHART_GUTTER, CHART_HEIGHT, FULL_HEIGHT, scaleFor } from './chart-scale';
import type { PairRates } from './queries';
import { TargetLines } from './TargetLines';

/** The library keeps this much under the line for labels, and we draw our own. */
const RESERVED_HEIGHT = 40;
/** With this many days, a thick line runs into itself. */
const CROWDED_FROM = 100;
const Y_RANGE = { min: 0, max: FULL_HEIGHT };

interface RateChartProps {
  /** Two days or more. */
  history: PairRates['history'];
  targets: readonly string[];
  /** Gets the index of the day under the finger, and -1 once it has lifted. */
  onPoint: (index: number) => void;
}

export function RateChart({ history, targets, onPoint }: RateChartProps): ReactNode {
  const styles = useStyles();
  const colors = useColors();
  const still = useReducedMotion();
  const [width, setWidth] = useState(0);
  const scale = useMemo(
    () =>
      scaleFor(
        history.map(({ rate }) => rate),
        targets,
      ),
    [history, targets],
  );
  const data = useMemo(
    () =>
      history.map(({ day, rate }) => ({ timestamp: Date.parse(day), value: scale.heightOf(rate) })),
    [history, scale],
  );
  const [firstDay, lastDay] = [history[0], history.at(-1)].map(
    (point) => point && dateText(point.day, 'UTC'),
  );

  return (
    <Column
      accessible
      role="img"
      aria-label={`Chart of the rate from ${firstDay} to ${lastDay}`}
      gap="xs"
      // A screen that is hidden behind another measures zero.
      onLayout={({ nativeEvent: { layout } }) => setWidth((known) => layout.width || known)}
    >
      <GestureHandlerRootView style={styles.plot}>
        {width > 0 && (
          <LineChart.Provider data={data} yRange={Y_RANGE} onCurrentIndexChange={onPoint}>
            <LineChart
              width={width}
              height={CHART_HEIGHT + RESERVED_HEIGHT}
              yGutter={CHART_GUTTER}
              shape={curveMonotoneX}
            >
              <LineChart.Path
                color={colors.link}
                width={history.length > CROWDED_FROM ? 1.5 : 2.5}
                pathProps={{ isTransitionEnabled: !still }}
              />
              <TargetLines targets={targets} scale={scale} width={width} />
              <LineChart.CursorCrosshair color={colors.link} size={10}>
                <LineChart.HoverTrap />
              </LineChart.CursorCrosshair>
            </LineChart>
          </LineChart.Provider>
        )}
      </GestureHandlerRootView>
      <Row apart>
        <Note>{firstDay}</Note>
        <Note>{lastDay}</Note>
      </Row>
    </Column>
  );
}

const useStyles = themedStyles((colors) => ({
  plot: {
    height: CHART_HEIGHT,
    overflow: 'hidden',
    borderBottomWidth: 1,
    borderColor: colors.divider,
    userSelect: 'none',
  },
}));
