import { type Currency, CURRENCY_FACTS } from '@mca/core/money';
import { type ReactNode, Suspense } from 'react';
import { StyleSheet, View } from 'react-native';
import { SvgXml } from 'react-native-svg';

import { RADIUS, themedStyles } from '../basics/theme';
import { FlagArt } from './art';
import * as currencyFlags from './currency-flags';

const CURRENCY_FLAGS: Readonly<Record<string, string>> = currencyFlags;

export function Flag({ country, size = 40 }: { country: string; size?: number }): ReactNode {
  const styles = useStyles();
  const xml = CURRENCY_FLAGS[country];
  return (
    <View aria-hidden style={[styles.disc, { width: size, height: size }]}>
      <Suspense>
        {xml ? (
          <SvgXml xml={xml} width={size} height={size} />
        ) : (
          <FlagArt country={country} size={size} />
        )}
      </Suspense>
      <View style={[StyleSheet.absoluteFill, styles.rim]} />
    </View>
  );
}

export function CurrencyFlag({ currency, size }: { currency: Currency; size?: number }): ReactNode {
  return <Flag country={CURRENCY_FACTS[currency].flag} size={size} />;
}

const useStyles = themedStyles((colors) => ({
  disc: { borderRadius: RADIUS.round, overflow: 'hidden', backgroundColor: colors.divider },
  // Keeps a white flag from melting into a white screen.
  rim: { borderRadius: RADIUS.round, borderWidth: 1, borderColor: `${colors.text}1F` },
}));
