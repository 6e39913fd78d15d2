import { MAX_SHARES_A_DAY } from '@mca/core/contract/share';
import { Refusal } from '@mca/core/messages';
import sql from 'sql-template-tag';

import { type Books, idReused } from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import { defineRead, defineWrite, insertInto, type Write } from '../../platform/db';

export interface ShareRequest {
  readonly id: string;
  /** Of what was asked, so that no recipient is kept. */
  readonly hash: string;
}

interface RecentShares {
  readonly sharedAt: Date[];
  /** The last day's allowance of them, so each is remembered for 24 hours or more. */
  readonly requests: ShareRequest[];
}

export const recentShares = defineRead<RecentShares>(sql`
  SELECT shared_at, requests FROM recent_shares WHERE user_id = wanted.user_id`);

const saveRecentShares = defineWrite<RecentShares & { userId: string }>(
  (rows) => sql`
    ${insertInto('recent_shares', rows)}
    ON CONFLICT (user_id) DO UPDATE
    SET shared_at = excluded.shared_at, requests = excluded.requests`,
);

export function isRepeat([recent]: RecentShares[], request: ShareRequest): boolean {
  const earlier = recent?.requests.find(({ id }) => id === request.id);
  if (earlier && earlier.hash !== request.hash) throw idReused();
  return earlier !== undefined;
}

/** Any 24 hours count as a day, so a change of time zone earns no new allowance. */
export function countShare(books: Books, [recent]: RecentShares[], request: ShareRequest): Write {
  const { now, holder } = books;
  const { sharedAt = [], requests = [] } = recent ?? {};
  const counted = sharedAt.filter((time) => after(time, DAY_MS) > now);

  const [oldest] = counted;
  if (oldest && counted.length >= MAX_SHARES_A_DAY) {
    const message = `You can share ${MAX_SHARES_A_DAY} emails a day. Try again tomorrow`;
    const retryAfterSeconds = Math.ceil((after(oldest, DAY_MS).getTime() - now.getTime()) / 1000);
    throw new Refusal('share_limit', message, { status: 429, retryAfterSeconds });
  }
  return saveRecentShares({
    userId: holder.id,
    sharedAt: [...counted, now],
    requests: [...requests, request].slice(-MAX_SHARES_A_DAY),
  });
}
