/** The app's mark, a coin with another in orbit. The logo and every icon are drawn from it. */
export const MARK = {
  size: 32,
  orbit: { cx: 16, cy: 16, r: 14, strokeWidth: 2 },
  coin: { cx: 16, cy: 16, r: 9 },
  moon: { cx: 26, cy: 6, r: 4 },
} as const;
