import type { Schemas } from '@mca/core/api';
import type { Cure, Message, SubjectLink } from '@mca/core/messages';
import type { IsoMoney } from '@mca/core/money';

import type { Decoded } from '../../platform/http/handler';

export type Notification = Decoded<Schemas['Notification']>;

/** What there is to say. It becomes a notification once it is raised for a user. */
export interface Alert extends Pick<Notification, 'kind'> {
  readonly link: SubjectLink;
  readonly title: Message | string;
  readonly body: Message | string;
  readonly cure?: Cure;
  /** Of a user's alerts with the same key, only the first is kept and sent. */
  readonly onceKey?: string;
  /** The alert is dropped if one with the same link has told of this much, or more. */
  readonly tellsOf?: IsoMoney;
}
