import { MAX_SHARES_A_DAY } from '@mca/core/contract/share';
import { Refusal } from '@mca/core/messages';

import { type Books } from '../../ledger';
import { after, DAY_MS } from '../../platform/clock';
import { defineRead, selectOwn, upsert, type ValueOf, type Write } from '../../platform/db';

interface ShareRequest {
  readonly id: string;
  /** A hash of the request, so that the recipient's address isn't kept. */
  readonly hash: string;
}

/** It keeps a whole day's allowance of requests, so each is remembered for 24 hours or more. */
export const recentShares = defineRead(
  selectOwn('recentShares')
    .select(['sharedAt', 'requests'])
    .$narrowType<{ requests: ShareRequest[] }>(),
  ([recent]) => recent ?? { sharedAt: [], requests: [] },
)();

type RecentShares = ValueOf<typeof recentShares>;

export function isRepeat({ requests }: RecentShares, request: ShareRequest): boolean {
  const earlier = requests.find(({ id }) => id === request.id);
  if (earlier && earlier.hash !== request.hash) throw new Refusal('id_reused');
  return earlier !== undefined;
}

/** Any 24 hours count as a day, so a change of time zone earns no new allowance. */
export function countShare(books: Books, recent: RecentShares, request: ShareRequest): Write {
  const { now, holder } = books;
  const counted = recent.sharedAt.filter((time) => after(time, DAY_MS) > now);

  const [oldest] = counted;
  if (oldest && counted.length >= MAX_SHARES_A_DAY) {
    const retryAfterSeconds = Math.ceil((after(oldest, DAY_MS).getTime() - now.getTime()) / 1000);
    throw new Refusal('share_limit', { most: MAX_SHARES_A_DAY }, { retryAfterSeconds });
  }
  return upsert('recentShares', ['userId'], {
    userId: holder.id,
    sharedAt: [...counted, now],
    requests: [...recent.requests, request].slice(-MAX_SHARES_A_DAY),
  });
}
