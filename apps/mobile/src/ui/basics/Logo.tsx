import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';

import { useBrandName } from './brand';
import { Row } from './layout';
import { MARK } from './mark';
import { Text } from './Text';
import { useColors } from './theme';

/** The mark and the name. */
export function Logo(): ReactNode {
  const colors = useColors();
  const name = useBrandName();
  return (
    <Row gap="sm">
      <View aria-hidden>
        <Svg width={MARK.size} height={MARK.size}>
          <Circle {...MARK.orbit} fill="none" stroke={colors.text} />
          <Circle {...MARK.coin} fill={colors.accent} />
          <Circle {...MARK.moon} fill={colors.text} />
        </Svg>
      </View>
      <Text variant="strong" maxFontSizeMultiplier={1.2} style={styles.name}>
        {name}
      </Text>
    </Row>
  );
}

const styles = StyleSheet.create({ name: { flexShrink: 1 } });
