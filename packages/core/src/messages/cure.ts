import type { Message } from './entry';

/** A button that leads to where the matter is put right. */
export interface Cure {
  readonly label: string;
  /** A path in the app. */
  readonly link: string;
}

type Params = NonNullable<Message['params']>;

/** The app unlocks the card at a tap on this. Its link, from an email, only opens the Card screen. */
export const UNLOCK_CARD: Cure = { label: 'Turn off safe mode', link: '/card?safe-mode' };

export function topUpCard(currency: string): Cure {
  return { label: 'Top up card', link: `/card-transfer?direction=to_card&currency=${currency}` };
}

const topUp = ({ currency }: Params): Cure => topUpCard(String(currency));

const controls = (): Cure => ({ label: 'Card controls', link: '/card-controls' });

/** By the catalogue's key for the reason. */
const DECLINE_CURES: Partial<Record<string, (params: Params) => Cure>> = {
  insufficient_funds: topUp,
  card_negative: topUp,
  card_locked: () => UNLOCK_CARD,
  card_online_off: controls,
  card_cash_off: controls,
  card_monthly_limit: controls,
  card_replaced: () => ({ label: 'See your new card', link: '/card' }),
  identity_unverified: () => ({ label: 'Verify your identity', link: '/identity' }),
  in_debt: ({ currency }) => ({ label: 'Repay', link: `/deposit?currency=${String(currency)}` }),
};

/** Undefined when there is nothing that the holder can do in the app. */
export function cureForDecline(reason: Message | string | null | undefined): Cure | undefined {
  if (!reason || typeof reason === 'string') return undefined;
  return DECLINE_CURES[reason.code]?.(reason.params ?? {});
}
