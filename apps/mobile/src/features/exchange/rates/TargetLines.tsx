import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Line } from 'react-native-svg';

import { figureText, RADIUS, SPACE, Text, themedStyles, useColors } from '../../../ui';
import { CHART_GUTTER, CHART_HEIGHT, type ChartScale, FULL_HEIGHT } from './chart-scale';

const LABEL_HEIGHT = 20;

interface TargetLinesProps {
  targets: readonly string[];
  scale: ChartScale;
  width: number;
}

/** Drawn here, since browsers cut the library's own horizontal line to a box of 300 by 150. */
export function TargetLines({ targets, scale, width }: TargetLinesProps): ReactNode {
  const styles = useStyles();
  const { warning } = useColors();
  const lines = targets.map((target) => ({
    target,
    y:
      CHART_GUTTER + (1 - scale.heightOf(target) / FULL_HEIGHT) * (CHART_HEIGHT - 2 * CHART_GUTTER),
  }));
  // A label that would cover an earlier one is left out.
  const labelled: typeof lines = [];
  for (const line of lines) {
    if (labelled.every(({ y }) => Math.abs(y - line.y) >= LABEL_HEIGHT)) labelled.push(line);
  }

  return (
    <View style={StyleSheet.absoluteFill}>
      <Svg width={width} height={CHART_HEIGHT}>
        {lines.map(({ y }, index) => (
          <Line
            key={index}
            x1={0}
            x2={width}
            y1={y}
            y2={y}
            stroke={warning}
            strokeWidth={1.5}
            strokeDasharray="5 5"
          />
        ))}
      </Svg>
      {labelled.map(({ target, y }) => (
        <Text
          key={target}
          variant="caption"
          tone="warning"
          maxFontSizeMultiplier={1.2}
          style={[styles.label, { top: y - LABEL_HEIGHT / 2 }]}
        >
          {`Alert at ${figureText(target)}${scale.covers(target) ? '' : ' (not to scale)'}`}
        </Text>
      ))}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  label: {
    position: 'absolute',
    paddingHorizontal: SPACE.sm,
    paddingVertical: 2,
    borderRadius: RADIUS.round,
    overflow: 'hidden',
    backgroundColor: colors.warningTint,
  },
}));
