// What customers are told about their money and their account, without having set an alert.
import type { Amount, Catalogue, Message, Say } from '../entry';

/** `who` is the payer, payee or merchant. */
type Deal = Amount & { who: string | null };
type Reasoned = Record<'reason', Message | string | null>;

/** Such as "£5.00 at Corner Cafe". */
function deal({ who, ...amount }: Deal, preposition: string, say: Say): string {
  return say.amount(amount) + (who ? ` ${preposition} ${who}` : '');
}

function withReason({ reason }: Reasoned, rest: string, say: Say): string {
  return reason ? `${say.message(reason).replace(/\.$/, '')}. ${rest}`.trim() : rest;
}

export const news = {
  'money_in.title': (received: Deal, say) => `You received ${deal(received, 'from', say)}`,
  'money_in.body'({ fee, repaysDebt }: { fee: Amount; repaysDebt: boolean }, say) {
    const afterFee = BigInt(fee.amountMinor) > 0n ? `, after a ${say.amount(fee)} fee` : '';
    const where = repaysDebt ? 'goes first to what you owe' : `is in your ${fee.currency} balance`;
    return `It ${where}${afterFee}.`;
  },
  'deposit_failed.title': (paid: Amount, say) => `Your deposit of ${say.amount(paid)} failed`,
  'deposit_failed.body': (failure: Reasoned, say) =>
    withReason(failure, 'Nothing was added, and there is no fee.', say),

  'payment_paid.title': (received: Deal, say) => `You paid ${deal(received, 'to', say)}`,
  'payment_paid.body': (paid: Amount, say) =>
    `The bank has made the payment. It cost ${say.amount(paid)} in all.`,
  'payment_paid.to_customer': (paid: Amount, say) =>
    `It is in their account. It cost ${say.amount(paid)} in all.`,
  'payment_failed.title': (sent: Deal, say) => `Your payment of ${deal(sent, 'to', say)} failed`,
  'payment_failed.body': (back: Amount & Reasoned, say) =>
    withReason(back, `All ${say.amount(back)} is back in your ${back.currency} balance.`, say),
  'payment_returned.title': (sent: Deal, say) =>
    `Your payment of ${deal(sent, 'to', say)} was returned`,
  'payment_returned.body': (returned: Reasoned, say) => withReason(returned, '', say),

  'being_checked.payment.title': (sent: Deal, say) =>
    `Your payment of ${deal(sent, 'to', say)} is being checked`,
  'being_checked.payment':
    "We're checking this payment before we send it. You don't need to do anything, and we'll tell you when it's done.",
  'being_checked.receipt.title': (sent: Amount, say) =>
    `A transfer of ${say.amount(sent)} to you is being checked`,
  'being_checked.receipt':
    "It has reached us, so it needn't be sent again. It isn't in your balance while we check it.",

  'card_spend.title': (purchase: Deal, say) => deal(purchase, 'at', say),
  'card_spend.body': ({ cost }: { cost?: Amount & { isEstimate: boolean } }, say) =>
    cost
      ? `Paid by card. It cost ${cost.isEstimate ? 'about ' : ''}${say.amount(cost)} in all.`
      : 'Paid by card.',
  'card_spend.holds_more': (before: Amount, say) =>
    `The merchant has raised its hold from ${say.amount(before)}.`,
  'card_spend.charged_more': (before: Amount, say) =>
    `The merchant has charged more than the earlier ${say.amount(before)}.`,
  'card_declined.title': (purchase: Deal, say) =>
    BigInt(purchase.amountMinor) > 0n
      ? `Declined: ${deal(purchase, 'at', say)}`
      : `Declined: ${purchase.who ?? 'a card purchase'}`,
  'card_declined.body': (decline: Reasoned, say) => withReason(decline, '', say),
  'card_refund.title': (refund: Deal, say) => `Refund of ${deal(refund, 'from', say)}`,
  'card_refund.body': (credited: Amount, say) => `You got back ${say.amount(credited)}.`,
  'card_refund.reversed.title': (refund: Deal, say) =>
    `A refund of ${deal(refund, 'from', say)} was taken back`,
  'card_refund.reversed.body': (debited: Amount, say) =>
    `${say.amount(debited)} has left your card.`,

  'account_suspended.title': 'Your account is suspended',
  'account_suspended.body':
    "You can't move money or use your card. Money can still arrive. Contact support to find out more.",
  'account_reinstated.title': 'Your account is active again',
  'account_reinstated.body': 'The suspension has ended, so you can move money again.',
} satisfies Catalogue;
