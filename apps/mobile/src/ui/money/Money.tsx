import type { IsoCurrency } from '@mca/core/money';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { moneyText } from '../basics/format';
import { Text, type TextProps, TYPE } from '../basics/Text';
import { useFittedSize } from './use-fitted-size';

interface MoneyProps extends Omit<TextProps, 'children'> {
  amountMinor: bigint | string;
  currency: IsoCurrency;
  /** Shows a plus, for money in. */
  plus?: boolean;
  /** Fills the width on offer, and shrinks to stay on one line. */
  fit?: boolean;
}

export function Money({
  amountMinor,
  currency,
  plus = false,
  fit = false,
  variant = 'strong',
  style,
  ...props
}: MoneyProps): ReactNode {
  const Amount = fit ? FittedText : Text;
  return (
    <Amount variant={variant} style={[styles.digits, style]} {...props}>
      {(plus ? '+' : '') + moneyText(amountMinor, currency)}
    </Amount>
  );
}

type FittedTextProps = TextProps & { variant: keyof typeof TYPE; children: string };

function FittedText({ style, ...props }: FittedTextProps): ReactNode {
  const { fontSize, onLayout } = useFittedSize(
    props.children,
    TYPE[props.variant].fontSize,
    props.maxFontSizeMultiplier,
  );
  return (
    <View style={styles.fill} onLayout={onLayout}>
      <Text style={[{ fontSize }, style]} {...props} />
    </View>
  );
}

const styles = StyleSheet.create({
  digits: { fontVariant: ['tabular-nums'] },
  fill: { alignSelf: 'stretch' },
});
