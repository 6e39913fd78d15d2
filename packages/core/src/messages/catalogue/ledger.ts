import { timeIn } from '../../text';
import type { Amount, Amounts, Catalogue, InCurrency, Limit } from '../entry';

export const ledger = {
  'insufficient_funds.none': ({ currency }: InCurrency) => `You don't hold any ${currency} yet`,
  wallet_limit: ({ most }: Limit) => `Maximum ${most} currencies held`,
  insufficient_funds(short: Amounts<'neededMinor' | 'heldMinor'> & { onCard: boolean }, say) {
    const { currency, neededMinor, heldMinor, onCard } = short;
    return `Not enough ${currency}: this needs ${say.money(neededMinor, currency)} and ${onCard ? 'the card has' : 'you have'} ${say.money(heldMinor, currency)}`;
  },
  id_reused: { status: 409, text: 'That id belongs to a different request' },
  id_retired: { status: 409, text: 'That request was discarded' },
  already_used: { status: 409, text: 'That one went through' },
  exchange_cap: ({ currency, capMinor, leftMinor }: Amounts<'capMinor' | 'leftMinor'>, say) =>
    `You can exchange up to ${say.money(capMinor, currency)} a day, and have ${say.money(leftMinor, currency)} left until midnight UTC`,
  'exchange_cap.alone': (cap: Amount, say) =>
    `You can exchange up to ${say.amount(cap)} a day, so choose a smaller amount`,
  account_closed: 'This account is closed',
  'account_closed.deleted': { status: 403, text: 'This account has been deleted' },
  account_suspended: {
    status: 403,
    text: "Your account is suspended, so you can't move money. Contact support",
  },
  email_unverified: {
    status: 403,
    text: 'Verify your email before you move money. Open the link that we sent you',
  },
  payee_paused: ({ until, timeZone }: Record<'until' | 'timeZone', string>) =>
    `Your password was reset, so new or changed bank details can't be paid until ${timeIn(timeZone, new Date(until))}`,
  card_negative: (owed: Amount, say) =>
    `Your card is ${say.amount(owed)} below zero. Top it up to spend or send money again`,
  in_debt: (owed: Amount, say) =>
    `You owe ${say.amount(owed)} that the bank took back. Deposit or convert that much into ${owed.currency} to spend or send money again`,
  account_blocked: 'Your account is blocked',
  account_frozen: { status: 403, text: 'This account is frozen. Reset your password to reopen it' },
} satisfies Catalogue;
