import { formatMoney, type IsoMoney } from '@mca/core/money';
import { hideAccountNumbers } from '@mca/core/text';
import { counterpartyOf, flatten, isFeeCharged, summarise } from '@mca/core/transactions';
import { DateTime } from 'luxon';

import type { Transaction } from '../../ledger';
import type { Letter } from '../../notifications';

interface Sharing {
  readonly sender: { readonly name: string; readonly timeZone: string };
  readonly note: string | undefined;
  /** Hidden even where they don't look like account numbers. */
  readonly accountNumbers: readonly string[];
}

export type SharedLetter = Letter & Required<Pick<Letter, 'facts' | 'footnote'>>;

export function letterAbout(transaction: Transaction, sharing: Sharing): SharedLetter {
  // Everything that a person typed goes through this.
  const safe = (text: string | null | undefined): string =>
    hideAccountNumbers(text ?? '', sharing.accountNumbers);
  const sender = safe(sharing.sender.name);
  const note = safe(sharing.note);
  const { name, direction, status, paid, feeMinor, received } = summarise(transaction);
  const date = DateTime.fromJSDate(transaction.createdAt, { zone: sharing.sender.timeZone });

  const facts: SharedLetter['facts'] = [
    ['Type', name],
    // The amount that the user asked for, as the API gives it.
    ['Amount', textOf(flatten(transaction))],
    ['Converted to', received.currency === paid.currency ? '' : textOf(received)],
    ['Fee', feeMinor > 0n && isFeeCharged(transaction) ? formatMoney(feeMinor, paid.currency) : ''],
    [direction === 'in' ? 'From' : 'To', safe(counterpartyOf(transaction))],
    ['Reference', safe(transaction.reference)],
    ['Date', date.toFormat('d MMMM yyyy', { locale: 'en' })],
    ['Status', status],
  ];
  const subject = `${sender} shared a transaction with you`;
  return {
    subject,
    heading: subject,
    paragraphs: note === '' ? [] : [`${sender} wrote: “${note}”`],
    facts: facts.filter(([, value]) => value !== ''),
    footnote: `${sender} asked us to send you this, with account numbers left out. It isn't proof of payment, and you don't need to do anything.`,
  };
}

function textOf({ amountMinor, currency }: IsoMoney): string {
  return formatMoney(amountMinor, currency);
}
