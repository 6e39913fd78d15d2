interface Kind {
  /** The button in its email, which opens its subject. */
  readonly opens: string;
  /** `always` is whichever channels the user chose, and `never` is not even in place of a push. */
  readonly email: 'always' | 'as_chosen' | 'never';
  /** Its switch in the app. Failures and security notices have none, and alerts have their own. */
  readonly choice?: string;
}

const KINDS = {
  low_balance: { opens: 'Open your card', email: 'as_chosen' },
  large_txn: { opens: 'See the transaction', email: 'as_chosen' },
  order_filled: { opens: 'See the conversion', email: 'as_chosen' },
  rate: { opens: 'See the rate', email: 'as_chosen' },

  money_in: { opens: 'See the details', email: 'as_chosen', choice: 'Money in' },
  payment_paid: { opens: 'See the payment', email: 'as_chosen', choice: 'Payments paid' },
  request_received: { opens: 'See the request', email: 'as_chosen', choice: 'Requests to you' },
  request_declined: { opens: 'See the request', email: 'as_chosen', choice: 'Declined requests' },
  card_spend: { opens: 'See the purchase', email: 'never', choice: 'Card purchases' },
  card_refund: { opens: 'See the refund', email: 'as_chosen', choice: 'Card refunds' },
  card_topped_up: { opens: 'See the top-up', email: 'never', choice: 'Automatic top-ups' },

  // Whoever has a card's number can cause any number of declines, so these follow the channels.
  card_declined: { opens: 'See the purchase', email: 'as_chosen' },
  top_up_failed: { opens: 'See your top-ups', email: 'always' },
  dispute_decided: { opens: 'See the dispute', email: 'always' },
  order_unfilled: { opens: 'See your rate orders', email: 'always' },
  schedule_short: { opens: 'See the schedule', email: 'always' },
  schedule_refused: { opens: 'See the schedule', email: 'always' },
  schedule_missed: { opens: 'See the schedule', email: 'always' },
  schedule_paused: { opens: 'See the schedule', email: 'always' },
  being_checked: { opens: 'Open your account', email: 'always' },
  payment_failed: { opens: 'See the payment', email: 'always' },
  payment_returned: { opens: 'See the payment', email: 'always' },
  return_reversed: { opens: 'See the payment', email: 'always' },
  deposit_failed: { opens: 'See the deposit', email: 'always' },
  deposit_reversed: { opens: 'See the deposit', email: 'always' },
  share_failed: { opens: 'See what you shared', email: 'always' },
  identity_check: { opens: 'See your identity check', email: 'always' },
  account_suspended: { opens: 'Open your account', email: 'always' },
  account_reinstated: { opens: 'Open your account', email: 'always' },
} satisfies Record<string, Kind>;

export type NotificationKind = keyof typeof KINDS;

export const NOTIFICATION_KINDS: Readonly<Record<NotificationKind, Kind>> = KINDS;

export const EVERY_KIND = Object.keys(KINDS) as NotificationKind[];

/** The kinds that a user can switch off. */
export const OPTIONAL_KINDS = EVERY_KIND.filter((kind) => NOTIFICATION_KINDS[kind].choice);
