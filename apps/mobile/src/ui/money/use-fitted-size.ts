import { useState } from 'react';
import { type LayoutChangeEvent, useWindowDimensions } from 'react-native';

/** The width of Inter's tabular digits, as a share of the font size. */
const DIGIT_WIDTH = 0.62;

interface FittedSize {
  fontSize: number;
  /** For the view whose width the text has to fit. */
  onLayout: (event: LayoutChangeEvent) => void;
}

/** `adjustsFontSizeToFit` does nothing in browsers or text inputs, so the size is worked out. */
export function useFittedSize(text: string, maxSize: number, maxScale?: number | null): FittedSize {
  const [width, setWidth] = useState(Infinity);
  const fontScale = Math.min(useWindowDimensions().fontScale, maxScale ?? Infinity);
  const fitting = width / (Math.max(text.length, 1) * DIGIT_WIDTH * fontScale);
  return {
    fontSize: Math.min(maxSize, Math.floor(fitting)),
    onLayout: ({ nativeEvent: { layout } }) => {
      // A screen that is hidden behind another measures zero.
      if (layout.width > 0) setWidth(layout.width);
    },
  };
}
