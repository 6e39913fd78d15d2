import { type Message } from '@mca/core/messages';
import type { Schemas } from '@mca/core/api';

import type { Decoded } from '../../platform/http/handler';

export type Notification = Decoded<Schemas['Notification']>;

/** What there is to say. It becomes a notification once it is raised for a user. */
export interface Alert extends Pick<Notification, 'kind' | 'link'> {
  readonly title: Message | string;
  readonly body: Message | string;
  /** Of a user's alerts with the same key, only the first is kept and sent. */
  readonly onceKey?: string;
}

/** Nobody sets these up, and they are emailed whatever channels the user chose. */
export function isFailure(kind: string): boolean {
  return kind === 'deposit_reversed' || kind === 'share_failed';
}
