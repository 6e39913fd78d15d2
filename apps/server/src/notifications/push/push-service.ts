export interface PushMessage {
  readonly title: string;
  readonly body: string;
  /** Handed to the app when the notification is tapped. */
  readonly data: Readonly<Record<string, string>>;
}

export type PushFailure =
  /** The app was removed or lost its permission, so the token must not be used again. */
  | { readonly status: 'unregistered' }
  /** `reason` is the service's code for the fault, and holds nothing personal. */
  | { readonly status: 'failed'; readonly reason: string };

/** The service's first answer. Accepted means only that it will try. */
export type PushTicket = { readonly status: 'accepted'; readonly id: string } | PushFailure;

/** Its later answer. Delivered means handed to Apple or Google. */
export type PushReceipt = { readonly status: 'delivered' } | PushFailure;

/** Each call answers in the order of its list, and throws if the whole request failed. */
export interface PushService {
  send(tokens: readonly string[], message: PushMessage): Promise<PushTicket[]>;
  receipts(ticketIds: readonly string[]): Promise<PushReceipt[]>;
}
