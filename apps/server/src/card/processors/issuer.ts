import type { Currency } from '@mca/core/money';
import type { FastifyInstance } from 'fastify';

import type { Context } from '../../context';
import type { CardAddress } from './deliveries';

/** How a holder's cards should stand at the issuer. */
export interface WantedCards {
  readonly userId: string;
  /** Undefined once the account has been deleted, when every card is cancelled. */
  readonly holder?: {
    readonly name: string;
    readonly email: string;
    readonly address: CardAddress;
  };
  /** A card with nowhere to be posted is virtual. */
  readonly card: { readonly id: string; readonly isLocked: boolean; readonly postTo?: CardAddress };
  readonly replacedIds: readonly string[];
}

/** A capture, a refund or a reversal, as the issuer lists it. */
export interface IssuerPosting {
  readonly issuerId: string;
  /** Undefined on a card that we didn't ask for. */
  readonly ours?: { readonly userId: string; readonly transactionId: string };
  /** In the issuer's currency. Negative left the trust account. */
  readonly amountMinor: bigint;
  readonly postedAt: Date;
}

/** A processor that we can call, as well as hear from. Everything here may be repeated. */
export interface Issuer {
  /** The one that it bills in. */
  readonly currency: Currency;
  /** Creates, locks, unlocks and cancels as needed. Gives the present card's last four digits. */
  mirror(context: Context, wanted: WantedCards): Promise<string | undefined>;
  /** Applies all that has happened since then, whether or not its webhook came. */
  catchUp(context: Context, since: Date): Promise<void>;
  /** Those made since then, with any earlier ones of the same transactions. */
  listPostings(since: Date): Promise<IssuerPosting[]>;
  /** Its webhooks and pages. */
  serve(app: FastifyInstance, context: Context): Promise<void>;
}
