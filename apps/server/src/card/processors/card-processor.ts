import type { Money } from '@mca/core/money';

/** A request in the Standard Webhooks form, exactly as it was sent. */
export interface Webhook {
  readonly id: string;
  readonly timestamp: string;
  readonly signature: string;
  readonly body: string;
}

/** The amount is signed: negative left the trust account (a capture), positive entered it. */
export interface CardSettlement extends Money {
  readonly userId: string;
  /** With `revision`, it names this settlement: one purchase can be captured in parts. */
  readonly transactionId: string;
  readonly revision: number;
  readonly postedAt: Date;
}

/** Stands between the card network and us. It alone knows a card's full number. */
export interface CardProcessor {
  /** The webhook's JSON. Refuses one that the processor did not sign in the last five minutes. */
  verify(webhook: Webhook): unknown;
  /** May be repeated for the same settlement, and must count it once. */
  settle(settlement: CardSettlement): Promise<void>;
  /** A simulated processor only: the webhook that it would send for this event. */
  readonly simulate?: (eventId: string, event: object) => Webhook;
}
