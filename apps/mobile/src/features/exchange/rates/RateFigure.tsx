import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import { briefFigureText, Note, rateSourceText, Text, useDayWords } from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { PausedNote } from './PausedNote';
import type { PairRates } from './queries';

interface RateFigureProps {
  rate: string;
  variant: 'strong' | 'display';
  /** For a rate that may be out of date. */
  faded?: boolean;
  unit?: string;
}

export function RateFigure({ rate, variant, faded, unit }: RateFigureProps): ReactNode {
  // Any larger, and a long rate wouldn't fit a small phone.
  const maxScale = variant === 'display' ? 1.15 : undefined;
  return (
    <Text
      variant={variant}
      tone={faded ? 'muted' : 'text'}
      maxFontSizeMultiplier={maxScale}
      style={styles.digits}
    >
      {briefFigureText(rate)}
      {unit && (
        <Text variant="heading" tone="muted" maxFontSizeMultiplier={maxScale}>{` ${unit}`}</Text>
      )}
    </Text>
  );
}

/** Says where a rate is from, how old it is, and whether it is still fresh. */
export function RateSourceLine({ rates, fresh }: { rates: PairRates; fresh: boolean }): ReactNode {
  const { momentText } = useDayWords(useTimeZone());
  const { fetchedAt, pausedAt } = rates;
  if (fresh && pausedAt) return <PausedNote since={pausedAt} />;
  const source = rateSourceText(rates);
  const time = fetchedAt && `${fresh ? '' : 'Last known: '}${momentText(fetchedAt)}`;
  return <Note tone={fresh ? 'muted' : 'warning'}>{time ? `${source} · ${time}` : source}</Note>;
}

const styles = StyleSheet.create({
  digits: { fontVariant: ['tabular-nums'] },
});
