import type { ReactNode } from 'react';
import { View } from 'react-native';
import Svg, { Polyline } from 'react-native-svg';

import { useColors } from '../../../ui';
import { FULL_HEIGHT, scaleFor } from './chart-scale';

const WIDTH = 56;
const HEIGHT = 28;
const STROKE = 1.5;

/** Plain SVG, so that the list loads without the charting library. */
export function Sparkline({ rates }: { rates: readonly string[] }): ReactNode {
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
