import { StyleSheet, useWindowDimensions } from 'react-native';

import { useIsDark } from './appearance';

const LIGHT = {
  background: '#FFFFFF',
  surface: '#F1F4F6',
  /** A sheet, or a control that sits on a surface. */
  raised: '#FFFFFF',
  divider: '#DFE5E9',
  outline: '#7A8893',
  text: '#0E1B26',
  muted: '#52616D',
  link: '#0B4F6C',
  positive: '#0A7245',
  negative: '#BC2B32',
  warning: '#855600',
  positiveTint: '#E3F4EB',
  negativeTint: '#FCECEC',
  warningTint: '#FFF4D9',
  // The hues of spending's categories, each with the tint that it stands on.
  blue: '#14559E',
  blueTint: '#DEECFC',
  violet: '#5F3DB5',
  violetTint: '#ECE6FC',
  pink: '#A82265',
  pinkTint: '#FCE4F0',
  orange: '#A0430A',
  orangeTint: '#FFE9D9',
  teal: '#08666E',
  tealTint: '#D9F3F4',
  olive: '#52640B',
  oliveTint: '#EDF4CF',
  accent: '#FFC83D',
  onAccent: '#0E1B26',
  cardFace: '#0B3549',
  cardFaceLocked: '#4A5258',
  onCard: '#FFFFFF',
  scrim: '#0B121899',
  wash: '#0E1B2608',
};

export type Colors = typeof LIGHT;

const DARK: Colors = {
  ...LIGHT,
  background: '#0B1218',
  surface: '#17222B',
  raised: '#24323D',
  divider: '#263540',
  outline: '#6B7B87',
  text: '#F1F5F7',
  muted: '#9DACB7',
  link: '#8FD3F0',
  positive: '#5FD49A',
  negative: '#FF8E8E',
  warning: '#F5B36B',
  positiveTint: '#112E24',
  negativeTint: '#361B1F',
  warningTint: '#33270F',
  blue: '#8EC2FF',
  blueTint: '#15304F',
  violet: '#C3AEFF',
  violetTint: '#2E2554',
  pink: '#FF9FCB',
  pinkTint: '#471C33',
  orange: '#FFB183',
  orangeTint: '#472612',
  teal: '#6FDCE0',
  tealTint: '#0E383C',
  olive: '#C8DE6E',
  oliveTint: '#2D3612',
  cardFaceLocked: '#30363B',
  scrim: '#000000B3',
  wash: '#FFFFFF08',
};

export const SPACE = { xs: 4, sm: 8, md: 12, lg: 16, gutter: 20, xl: 24, xxl: 32 } as const;
export const RADIUS = { field: 14, tile: 20, round: 999 } as const;
export const TARGET_SIZE = 48;
export const COLUMN_WIDTH = 600;
export const SPREAD_WIDTH = 1080;

const WIDE_FROM = 840;
const SPREAD_FROM = 1160;
const LARGE_TEXT_FROM = 1.3;

export function useColors(): Colors {
  return useIsDark() ? DARK : LIGHT;
}

/** Whether the window has room for the side rail. */
export function useIsWide(): boolean {
  return useWindowDimensions().width >= WIDE_FROM;
}

/** Whether the window has room for two panes beside the side rail. */
export function useIsSpread(): boolean {
  return useWindowDimensions().width >= SPREAD_FROM;
}

/** Whether the user's text size is too large for words and figures to share a line. */
export function useIsLargeText(): boolean {
  return useWindowDimensions().fontScale >= LARGE_TEXT_FROM;
}

/** A style sheet that follows the theme: `const useStyles = themedStyles((colors) => ({ … }))`. */
export function themedStyles<Styles extends StyleSheet.NamedStyles<Styles>>(
  define: (colors: Colors) => Styles,
): () => Styles {
  const light = StyleSheet.create(define(LIGHT));
  const dark = StyleSheet.create(define(DARK));
  return function useStyles() {
    return useIsDark() ? dark : light;
  };
}
