import { addDays, dayOf } from '@mca/core/contract/date-range';
import { focusManager } from '@tanstack/react-query';
import { useMemo, useSyncExternalStore } from 'react';

import { dateText, dayInYearText, type Instant, timeText } from './format';

/** In every zone, midnight falls on a quarter of an hour. */
const QUARTER_HOUR_MS = 15 * 60_000;
const CHECK_EVERY_MS = 60_000;

export interface DayWords {
  /** "Today", "Yesterday" or the date, with its year unless that is this one. */
  readonly dayText: (instant: Instant) => string;
  /** "Today, 08:15". */
  readonly momentText: (instant: Instant) => string;
}

/** Draws its component again after midnight, since a phone keeps the app open for days. */
export function useDayWords(timeZone?: string): DayWords {
  const nowMs = useSyncExternalStore(watchClock, startOfQuarterHour);
  return useMemo(() => {
    function dayText(instant: Instant): string {
      const today = dayOf(nowMs, timeZone);
      const day = dayOf(new Date(instant), timeZone);
      if (day === today) return 'Today';
      if (day === addDays(today, -1)) return 'Yesterday';
      return (day.slice(0, 4) === today.slice(0, 4) ? dayInYearText : dateText)(instant, timeZone);
    }
    return {
      dayText,
      momentText: (instant) => `${dayText(instant)}, ${timeText(instant, timeZone)}`,
    };
  }, [nowMs, timeZone]);
}

function startOfQuarterHour(): number {
  return Math.floor(Date.now() / QUARTER_HOUR_MS) * QUARTER_HOUR_MS;
}

function watchClock(check: () => void): () => void {
  const timer = setInterval(check, CHECK_EVERY_MS);
  const stopWatchingFocus = focusManager.subscribe(check);
  return () => {
    clearInterval(timer);
    stopWatchingFocus();
  };
}
