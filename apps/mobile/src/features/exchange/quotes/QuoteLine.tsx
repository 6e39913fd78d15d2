import { QUOTE_LIFETIME_MS } from '@mca/core/limits';
import { message, word } from '@mca/core/messages';
import type { Pair } from '@mca/core/pricing';
import { type ReactNode, useEffect, useState } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';

import { isRefusal, messageOf } from '../../../api';
import {
  briefRateText,
  Button,
  Column,
  Note,
  rateSourceText,
  rateText,
  Row,
  Text,
  timeText,
  useAnnouncement,
  useColors,
} from '../../../ui';
import { useTimeZone } from '../../identity/profile';
import { PausedNote } from '../rates';
import { type Quote, type QuoteState, useMarketRate } from './use-quote';

const RING_SIZE = 36;
const RING_RADIUS = 16;
const RING_LENGTH = 2 * Math.PI * RING_RADIUS;
const TICK_MS = 250;
const HURRY_SECONDS = 5;

interface QuoteLineProps extends QuoteState, Pair {
  /** The server has refused the quote as expired, whatever the countdown says. */
  refusedAsExpired?: boolean;
}

/** The rate in full, its time, and how long it has left. */
export function QuoteLine({ quote, ...line }: QuoteLineProps): ReactNode {
  return quote ? <LiveQuote key={quote.id} quote={quote} {...line} /> : <Unquoted {...line} />;
}

/** The market's rate, which nothing holds yet, or why there is no quote. */
function Unquoted({ from, to, loading, error, refresh }: Omit<QuoteLineProps, 'quote'>): ReactNode {
  const { muted } = useColors();
  const market = useMarketRate({ from, to });
  const problem = error ? messageOf(error) : undefined;
  useAnnouncement(problem);

  const rate = market?.rate
    ? briefRateText(market.rate, from, to)
    : word(message('rate_unavailable'));
  const next = loading ? 'getting your rate…' : 'enter an amount';
  return (
    <Row style={styles.line}>
      <Column grow aria-live="polite">
        <Text variant="label" tone={error ? 'negative' : 'text'}>
          {problem ?? (market ? rate : 'Mid-market rate')}
        </Text>
        {market?.pausedAt && <PausedNote since={market.pausedAt} />}
        {!error && !market?.pausedAt && (
          <Note>
            {market ? rateSourceText(market) : 'Held for 30 seconds'} · {next}
          </Note>
        )}
      </Column>
      {loading && <ActivityIndicator aria-hidden color={muted} style={styles.ring} />}
      {error && !isRefusal(error, 'amount_too_small') && (
        <Button kind="link" label="Retry" onPress={refresh} />
      )}
    </Row>
  );
}

function LiveQuote({
  quote,
  refresh,
  refusedAsExpired = false,
}: Pick<QuoteLineProps, 'refresh' | 'refusedAsExpired'> & { quote: Quote }): ReactNode {
  const timeZone = useTimeZone();
  const leftMs = useTimeLeft(quote.deadlineMs);
  const expired = leftMs === 0 || refusedAsExpired;
  useAnnouncement(expired ? 'This rate has expired' : undefined);

  return (
    <Row style={styles.line}>
      <Column grow aria-live="polite">
        <Text variant="label" tone={expired ? 'muted' : 'text'}>
          {rateText(quote.rate, quote.from, quote.to)}
        </Text>
        <Note tone={expired ? 'warning' : 'muted'}>
          {rateSourceText(quote)} · {expired ? 'expired' : timeText(quote.fetchedAt, timeZone)}
        </Note>
      </Column>
      {expired ? (
        <Button kind="link" label="Refresh" onPress={refresh} />
      ) : (
        <Ring leftMs={leftMs} />
      )}
    </Row>
  );
}

function useTimeLeft(deadlineMs: number): number {
  const [nowMs, setNowMs] = useState(Date.now);
  const leftMs = Math.max(0, deadlineMs - nowMs);
  const running = leftMs > 0;
  useEffect(() => {
    if (!running) return undefined;
    const timer = setInterval(() => setNowMs(Date.now()), TICK_MS);
    return () => clearInterval(timer);
  }, [running]);
  return leftMs;
}

function Ring({ leftMs }: { leftMs: number }): ReactNode {
  const colors = useColors();
  const seconds = Math.ceil(leftMs / 1000);
  const middle = RING_SIZE / 2;
  const circle = { cx: middle, cy: middle, r: RING_RADIUS, fill: 'none', strokeWidth: 3 };
  return (
    <View
      accessible
      role="timer"
      aria-label={`Rate held for ${seconds} seconds`}
      style={styles.ring}
    >
      <Svg width={RING_SIZE} height={RING_SIZE} style={styles.dial}>
        <Circle {...circle} stroke={colors.divider} />
        <Circle
          {...circle}
          stroke={seconds > HURRY_SECONDS ? colors.link : colors.warning}
          strokeLinecap="round"
          strokeDasharray={RING_LENGTH}
          strokeDashoffset={RING_LENGTH * (1 - leftMs / QUOTE_LIFETIME_MS)}
        />
      </Svg>
      <Text variant="caption" allowFontScaling={false}>
        {seconds}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  line: { minHeight: 52 },
  ring: { width: RING_SIZE, height: RING_SIZE, alignItems: 'center', justifyContent: 'center' },
  dial: { position: 'absolute', transform: [{ rotate: '-90deg' }] },
});
