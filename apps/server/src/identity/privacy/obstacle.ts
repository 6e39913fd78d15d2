import { Refusal } from '@mca/core/messages';

import type { ReplyOf } from '../../platform/http/handler';

/** What has to be dealt with before an account can be deleted, or a wallet closed. */
export type Obstacle = ReplyOf<'getAccountDeletion'>['obstacles'][number];

export function refuseIfAny([first]: readonly Obstacle[], code: string): void {
  if (first) throw new Refusal(code, `${first.title}. ${first.advice}`, { status: 409 });
}
