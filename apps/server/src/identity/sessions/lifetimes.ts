import { DAY_MS, HOUR_MS } from '../../platform/clock';
import type { Row } from '../../platform/db';

/** A browser has no lock screen, so it gets NIST SP 800-63B's limits for AAL2. */
const IN_BROWSER = { idleMs: HOUR_MS, totalMs: DAY_MS };
const ELSEWHERE = { idleMs: 30 * DAY_MS, totalMs: 90 * DAY_MS };

/** Every browser's user agent starts this way, and neither phone's HTTP client's does. */
export function isBrowser(userAgent = ''): boolean {
  return userAgent.startsWith('Mozilla/');
}

export function idleLimitMs({ inBrowser }: Pick<Row<'sessions'>, 'inBrowser'>): number {
  return (inBrowser ? IN_BROWSER : ELSEWHERE).idleMs;
}

/** When a session that is in use now ends, unless it is used again. */
export function endOf(session: Pick<Row<'sessions'>, 'inBrowser' | 'createdAt'>, now: Date): Date {
  const { idleMs, totalMs } = session.inBrowser ? IN_BROWSER : ELSEWHERE;
  return new Date(Math.min(now.getTime() + idleMs, session.createdAt.getTime() + totalMs));
}
