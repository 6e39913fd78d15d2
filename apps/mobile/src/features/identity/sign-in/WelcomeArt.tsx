import type { Currency } from '@mca/core/money';
import Wallet from 'lucide-react-native/icons/wallet';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';

import { CurrencyFlag, Icon, themedStyles, useColors } from '../../../ui';

const SIZE = 320;
const MARGIN = 32;
const MAX_SCALE = 1.6;
const INNER = 88;
const OUTER = 142;

const COINS: readonly { currency: Currency; orbit: number; degrees: number; size: number }[] = [
  { currency: 'GBP', orbit: INNER, degrees: 210, size: 52 },
  { currency: 'EUR', orbit: INNER, degrees: 325, size: 56 },
  { currency: 'JPY', orbit: INNER, degrees: 85, size: 48 },
  { currency: 'USD', orbit: OUTER, degrees: 20, size: 44 },
  { currency: 'CHF', orbit: OUTER, degrees: 150, size: 40 },
  { currency: 'THB', orbit: OUTER, degrees: 262, size: 32 },
  { currency: 'ZAR', orbit: OUTER, degrees: 186, size: 28 },
  { currency: 'CAD', orbit: OUTER, degrees: 52, size: 28 },
];

/** Currencies in orbit around one account. */
export function WelcomeArt({ maxHeight }: { maxHeight?: number }): ReactNode {
  const styles = useStyles();
  const { accent, onAccent, onCard } = useColors();
  const [scale, setScale] = useState(1);
  const middle = SIZE / 2;
  return (
    <View
      aria-hidden
      style={[styles.sky, { maxHeight }]}
      onLayout={({ nativeEvent: { layout } }) =>
        setScale(Math.min(MAX_SCALE, Math.min(layout.width, layout.height) / (SIZE + MARGIN)))
      }
    >
      <View style={[styles.orbits, { transform: [{ scale }] }]}>
        <Svg width={SIZE} height={SIZE} style={StyleSheet.absoluteFill}>
          {[INNER, OUTER].map((r) => (
            <Circle
              key={r}
              cx={middle}
              cy={middle}
              r={r}
              fill="none"
              stroke={onCard}
              opacity={0.2}
            />
          ))}
          <Circle cx={middle} cy={middle} r={46} fill={accent} />
          <Circle cx={middle} cy={middle} r={37} fill="none" stroke={onAccent} opacity={0.25} />
        </Svg>
        <Icon icon={Wallet} tone="onAccent" size={36} />
        {COINS.map(({ currency, orbit, degrees, size }) => {
          const angle = (degrees * Math.PI) / 180;
          const left = middle + orbit * Math.cos(angle) - size / 2;
          const top = middle + orbit * Math.sin(angle) - size / 2;
          return (
            <View key={currency} style={[styles.coin, { left, top }]}>
              <CurrencyFlag currency={currency} size={size} />
            </View>
          );
        })}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  sky: {
    flexGrow: 1,
    minHeight: 140,

    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: 28,
    backgroundColor: colors.cardFace,
  },
  orbits: {
    position: 'absolute',
    alignItems: 'center',
    justifyContent: 'center',
    width: SIZE,
    height: SIZE,
  },
  coin: { position: 'absolute' },
}));
