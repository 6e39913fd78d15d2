import { memo, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import Svg, { Circle, Rect } from 'react-native-svg';

import { useColors } from '../../../ui';

/** The shape of a bank card (ISO/IEC 7810 ID-1). */
export const CARD_RATIO = 85.6 / 53.98;

/** The card's picture, in colour or drained of it. Fills its parent. */
export const CardArt = memo(function CardArt({
  drained = false,
}: {
  drained?: boolean;
}): ReactNode {
  const { cardFace, cardFaceLocked, accent, onCard, outline } = useColors();
  return (
    <Svg
      width="100%"
      height="100%"
      viewBox="0 0 340 214"
      preserveAspectRatio="xMaxYMin slice"
      style={StyleSheet.absoluteFill}
    >
      <Rect width={340} height={214} fill={drained ? cardFaceLocked : cardFace} />
      <Circle cx={318} cy={22} r={84} fill={drained ? outline : accent} />
      {[84, 124, 164].map((r, ring) => (
        <Circle
          key={r}
          cx={268}
          cy={22}
          r={r}
          fill="none"
          stroke={onCard}
          strokeWidth={ring === 0 ? 2 : 1}
          opacity={ring === 0 ? 0.5 : 0.1}
        />
      ))}
    </Svg>
  );
});
