import { Refusal } from '@mca/core/messages';

import type { ReplyOf } from '../../platform/http/handler';

/** What has to be dealt with before an account can be deleted, or a wallet closed. */
export type Obstacle = ReplyOf<'getAccountDeletion'>['obstacles'][number];

export function refuseIfAny(
  [first]: readonly Obstacle[],
  code: 'account_in_use' | 'wallet_in_use',
): void {
  if (!first) return;
  throw new Refusal(code, { title: first.titleMessage ?? first.title, advice: first.advice });
}
