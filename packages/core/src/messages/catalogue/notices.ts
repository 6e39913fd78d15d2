// Sentences that refuse nothing: alerts, the reasons for a status, and obstacles to closing.
import type { Currency } from '../../money';
import type { Amount, Amounts, Catalogue, Say } from '../entry';
import { CARD_HOLDER_NOTICES } from './card-holder';
import { IDENTITY_CHECK_NOTICES } from './identity-checks';
import { news } from './news';
import { RATE_ORDER_NOTICES } from './rate-orders';
import { REQUEST_NOTICES } from './requests';
import { SCHEDULE_NOTICES } from './schedules';

/** Each type's title, and the word before its counterparty. */
const LARGE = {
  deposit: ['Large deposit', 'from'],
  conversion: ['Large conversion', 'with'],
  payment: ['Large payment', 'to'],
  card_in: ['Large card top-up', 'from'],
  card_out: ['Large transfer from your card', 'to'],
  card_spend: ['Large card purchase', 'at'],
  card_refund: ['Large refund', 'from'],
  fee: ['Large fee', 'for'],
} as const;

type Large = Amount & { type: keyof typeof LARGE };
type Rated = Record<'from' | 'to', Currency> & { rate: string };

function afterReversal({ currency, owedMinor }: Amounts<'owedMinor'>, say: Say): string {
  return BigInt(owedMinor) > 0n
    ? `Your ${currency} balance didn't cover it, so you owe ${say.money(owedMinor, currency)}. Payments and card spending are paused until you deposit or convert that much into ${currency}.`
    : `It has left your ${currency} balance.`;
}

export const NOTICES = {
  ...news,
  ...IDENTITY_CHECK_NOTICES,
  ...RATE_ORDER_NOTICES,
  ...REQUEST_NOTICES,
  ...SCHEDULE_NOTICES,
  ...CARD_HOLDER_NOTICES,
  'low_balance.title': (balance: Amount, say) => `Low card balance: ${say.amount(balance)}`,
  'low_balance.body': (threshold: Amount, say) =>
    `Your card has fallen below ${say.amount(threshold)}. Top it up to keep spending.`,
  'large_txn.title': (large: Large, say) => `${LARGE[large.type][0]}: ${say.amount(large)}`,
  'large_txn.body'(
    large: Large & {
      counterparty: string | null;
      threshold: Amount;
      otherSide?: Amount;
      worth?: Amount;
    },
    say,
  ) {
    const { type, counterparty, threshold, otherSide, worth } = large;
    const what = say.amount(large) + (counterparty ? ` ${LARGE[type][1]} ${counterparty}` : '');
    const above = `above your ${say.amount(threshold)} alert`;
    if (worth) return `${what} is about ${say.amount(worth)}, ${above}.`;
    if (!otherSide || threshold.currency === large.currency) return `${what} is ${above}.`;
    // A purchase's other side is only the part that the card's main currency paid.
    const other = say.amount(otherSide);
    return `${what} ${type === 'card_spend' ? `took ${other} from your card` : `came to ${other}`}, ${above}.`;
  },
  'rate.title': ({ from, to, rate, rose }: Rated & { rose: boolean }, say) =>
    `${from} to ${to} has ${rose ? 'risen' : 'fallen'} to your target of ${say.rate(rate)}`,
  'rate.body': ({ from, to, rate, simulated }: Rated & { simulated: boolean }, say) =>
    `1 ${from} now buys ${say.rate(rate)} ${to}${simulated ? ' (Simulated)' : ''}.`,
  'deposit_reversed.title': (paid: Amount, say) => `A deposit of ${say.amount(paid)} was reversed`,
  'deposit_reversed.body'(reversal: Amounts<'feeMinor' | 'owedMinor'>, say) {
    const { currency, feeMinor } = reversal;
    const fee =
      BigInt(feeMinor) > 0n
        ? `, and we have refunded its ${say.money(feeMinor, currency)} fee`
        : '';
    return `The bank took this deposit back${fee}. ${afterReversal(reversal, say)}`;
  },
  'return_reversed.title': (back: Amount, say) => `A return of ${say.amount(back)} was reversed`,
  'return_reversed.body': (reversal: Amounts<'owedMinor'>, say) =>
    `The bank took back the money that it had returned for this payment. ${afterReversal(reversal, say)}`,

  payment_returned: ({ reason, back }: { reason: string | null; back: Amount }, say) =>
    `The payee's bank returned this payment${reason === null ? '' : ` (${reason})`}. You got back ${say.amount(back)}`,

  'obstacle.debt': (owed: Amount, say) => `You owe ${say.amount(owed)} that the bank took back`,
  'obstacle.card_owes': (owed: Amount, say) => `Your card owes ${say.amount(owed)}`,
  'obstacle.wallet': (held: Amount, say) =>
    `Your ${held.currency} wallet holds ${say.amount(held)}`,
  'obstacle.card': (held: Amount, say) => `Your card holds ${say.amount(held)}`,
  'obstacle.card_hold': (held: Amount, say) => `Merchants are holding ${say.amount(held)}`,
  'obstacle.pending': (pending: Amount & { what: string }, say) =>
    `A ${pending.what} of ${say.amount(pending)} is pending`,
} satisfies Catalogue;
