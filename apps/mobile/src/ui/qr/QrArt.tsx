import type { ReactNode } from 'react';
import Svg, { Path, Rect } from 'react-native-svg';
import { encode } from 'uqr';

/** Dark on light in both themes, with the margin that scanners need. EPC codes must be at level M. */
export default function QrArt({ text, side }: { text: string; side: number }): ReactNode {
  const { data, size } = encode(text, { border: 4, ecc: 'M' });
  const squares = data.flatMap((row, y) =>
    row.map((dark, x) => (dark ? `M${x} ${y}h1v1h-1z` : '')),
  );
  return (
    <Svg width={side} height={side} viewBox={`0 0 ${size} ${size}`}>
      <Rect width={size} height={size} rx={3} fill="white" />
      <Path d={squares.join('')} fill="black" />
    </Svg>
  );
}
