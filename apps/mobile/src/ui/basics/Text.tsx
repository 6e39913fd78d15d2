import type { ReactNode } from 'react';
import { StyleSheet, Text as NativeText, type TextProps as NativeTextProps } from 'react-native';

import { FONTS } from '../../platform/fonts';
import { themedStyles } from './theme';

export const TYPE = StyleSheet.create({
  display: { fontFamily: FONTS.semiBold, fontSize: 40, lineHeight: 48, letterSpacing: -1.2 },
  title: { fontFamily: FONTS.semiBold, fontSize: 28, lineHeight: 34, letterSpacing: -0.6 },
  heading: { fontFamily: FONTS.semiBold, fontSize: 18, lineHeight: 24, letterSpacing: -0.2 },
  strong: { fontFamily: FONTS.semiBold, fontSize: 16, lineHeight: 22 },
  body: { fontFamily: FONTS.regular, fontSize: 16, lineHeight: 22 },
  label: { fontFamily: FONTS.semiBold, fontSize: 14, lineHeight: 20 },
  small: { fontFamily: FONTS.regular, fontSize: 14, lineHeight: 20 },
  caption: { fontFamily: FONTS.semiBold, fontSize: 12, lineHeight: 16 },
});

type Hue = 'blue' | 'violet' | 'pink' | 'orange' | 'teal' | 'olive';

export type Tone =
  Hue | 'text' | 'muted' | 'link' | 'positive' | 'negative' | 'warning' | 'onAccent' | 'onCard';

export interface TextProps extends NativeTextProps {
  variant?: keyof typeof TYPE;
  tone?: Tone;
  align?: 'center' | 'right';
}

export function Text({
  variant = 'body',
  tone = 'text',
  align,
  style,
  ...props
}: TextProps): ReactNode {
  const color = useTones()[tone];
  return <NativeText style={[TYPE[variant], color, align && ALIGNED[align], style]} {...props} />;
}

/** Level 1 is the screen's title, and level 2 a section's. */
export function Heading({ level = 2, ...props }: TextProps & { level?: 1 | 2 }): ReactNode {
  const variant = level === 1 ? 'title' : 'heading';
  return <Text role="heading" aria-level={level} variant={variant} {...props} />;
}

// In a browser a style from a sheet is a ready class, while any other is compiled at each drawing.
const useTones = themedStyles((colors) => ({
  text: { color: colors.text },
  muted: { color: colors.muted },
  link: { color: colors.link },
  positive: { color: colors.positive },
  negative: { color: colors.negative },
  warning: { color: colors.warning },
  onAccent: { color: colors.onAccent },
  onCard: { color: colors.onCard },
  blue: { color: colors.blue },
  violet: { color: colors.violet },
  pink: { color: colors.pink },
  orange: { color: colors.orange },
  teal: { color: colors.teal },
  olive: { color: colors.olive },
}));

const ALIGNED = StyleSheet.create({
  // In a browser, a long word in a centred column would otherwise run past both edges.
  center: { textAlign: 'center', maxWidth: '100%' },
  right: { textAlign: 'right' },
});

/** Small print: a caption, a hint or an aside. */
export function Note(props: Omit<TextProps, 'variant'>): ReactNode {
  return <Text variant="small" tone="muted" {...props} />;
}
