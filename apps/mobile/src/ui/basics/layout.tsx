import type { ReactNode } from 'react';
import { StyleSheet, View, type ViewProps } from 'react-native';

import { Heading } from './Text';
import { RADIUS, SPACE, TARGET_SIZE, useColors, useIsLargeText, useIsSpread } from './theme';

interface GroupProps extends ViewProps {
  gap?: keyof typeof SPACE;
  /** Takes the free space of its parent. */
  grow?: boolean;
  centred?: boolean;
}

export function Column({ gap, grow, centred, style, ...props }: GroupProps): ReactNode {
  return (
    <View
      style={[gap && GAPS[gap], grow && styles.grow, centred && styles.centred, style]}
      {...props}
    />
  );
}

interface RowProps extends GroupProps {
  /** Pushes its children to the two ends. */
  apart?: boolean;
  wrap?: boolean;
}

export function Row({ gap = 'md', apart, wrap, style, ...props }: RowProps): ReactNode {
  return (
    <Column
      gap={gap}
      style={[styles.row, apart && styles.apart, wrap && styles.wrap, style]}
      {...props}
    />
  );
}

/** Two buttons of one width: side by side, or stacked when the text is large. */
export function ButtonPair({ children }: { children: [ReactNode, ReactNode] }): ReactNode {
  if (useIsLargeText()) return <Column gap="sm">{children}</Column>;
  return (
    <Row gap="sm">
      <Column grow>{children[0]}</Column>
      <Column grow>{children[1]}</Column>
    </Row>
  );
}

/** The two halves of a `spread` screen: side by side in a large window, and otherwise stacked. */
export function Panes({ children }: { children: [ReactNode, ReactNode] }): ReactNode {
  const spread = useIsSpread();
  return (
    <Column gap="xl" style={spread && styles.panes}>
      <Column gap="xl" grow={spread}>
        {children[0]}
      </Column>
      <Column gap="xl" grow={spread}>
        {children[1]}
      </Column>
    </Column>
  );
}

/** A tinted block with no shadow. */
export function Tile({ style, ...props }: GroupProps): ReactNode {
  const backgroundColor = useColors().surface;
  return <Column style={[styles.tile, { backgroundColor }, style]} {...props} />;
}

interface SectionProps {
  title: string;
  action?: ReactNode;
  children: ReactNode;
}

export function Section({ title, action, children }: SectionProps): ReactNode {
  return (
    <Column gap="xs">
      <Row style={action ? styles.headerWithAction : styles.header}>
        <Heading style={styles.grow}>{title}</Heading>
        {action}
      </Row>
      {children}
    </Column>
  );
}

const GAPS = StyleSheet.create(
  Object.fromEntries(Object.entries(SPACE).map(([name, gap]) => [name, { gap }])),
);

const styles = StyleSheet.create({
  grow: { flex: 1, minWidth: 0 },
  row: { flexDirection: 'row', alignItems: 'center' },
  apart: { justifyContent: 'space-between' },
  wrap: { flexWrap: 'wrap' },
  centred: { alignItems: 'center' },
  panes: { flexDirection: 'row', columnGap: 2 * SPACE.xl },
  tile: { borderRadius: RADIUS.tile, padding: SPACE.lg },
  header: { paddingVertical: SPACE.xs },
  headerWithAction: { minHeight: TARGET_SIZE, marginTop: -SPACE.sm },
});
