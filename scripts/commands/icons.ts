// Draws the icons and the splash screen that app.json names, and the favicon.
import { writeFile } from 'node:fs/promises';

import { MARK } from '../../apps/mobile/src/ui/basics/mark';
import { savePicture, withBrowser } from '../pictures/camera';

const NAVY = '#0B3549';
const GOLD = '#FFC83D';
const INK = '#0E1B26';
const WHITE = '#FFFFFF';

interface Icon {
  readonly size: number;
  /** How much of the picture's width the mark takes. */
  readonly share: number;
  readonly line: string;
  readonly coin: string;
  readonly ground?: string;
  readonly cornerShare?: number;
}

const COLOURED = { size: 1024, line: WHITE, coin: GOLD };
/** The system keeps only the shape of these, and colours it itself. */
const STENCIL = { size: 1024, line: WHITE, coin: WHITE };
/** Android promises to show only a central circle, 66 of an adaptive icon's 108 units across. */
const ADAPTIVE_SHARE = 0.46;

const ICONS: Record<string, Icon> = {
  icon: { ...COLOURED, share: 0.7, ground: NAVY },
  'adaptive-icon': { ...COLOURED, share: ADAPTIVE_SHARE },
  'monochrome-icon': { ...STENCIL, share: ADAPTIVE_SHARE },
  'notification-icon': { ...STENCIL, size: 96, share: 0.94 },
  // Android masks a splash picture to a circle, which the moon must stay inside.
  splash: { ...COLOURED, share: 0.86, line: INK },
  'splash-dark': { ...COLOURED, share: 0.86 },
};

const FAVICON: Icon = { ...COLOURED, size: 40, share: 0.8, ground: NAVY, cornerShare: 0.225 };

function draw({ size, share, line, coin, ground = 'none', cornerShare = 0 }: Icon): string {
  const margin = Math.round((size * (1 - share)) / 2);
  const place = `translate(${margin} ${margin}) scale(${(size - 2 * margin) / MARK.size})`;
  const circle = ({ cx, cy, r }: { cx: number; cy: number; r: number }, paint: string): string =>
    `<circle cx="${cx}" cy="${cy}" r="${r}" ${paint} />`;
  return `<svg xmlns="http://www.w3.org/2000/svg" width="${size}" height="${size}" viewBox="0 0 ${size} ${size}">
  <rect width="${size}" height="${size}" rx="${size * cornerShare}" fill="${ground}" />
  <g transform="${place}">
    ${circle(MARK.orbit, `fill="none" stroke="${line}" stroke-width="${MARK.orbit.strokeWidth}"`)}
    ${circle(MARK.coin, `fill="${coin}"`)}
    ${circle(MARK.moon, `fill="${line}"`)}
  </g>
</svg>
`;
}

await writeFile('apps/mobile/public/favicon.svg', draw(FAVICON));
await withBrowser(async (browser) => {
  for (const [name, icon] of Object.entries(ICONS)) {
    await savePicture(browser, `apps/mobile/assets/${name}.png`, draw(icon));
  }
});
