import { type BankAmount, readAmount } from './amount';
import { type EntryPart, identifyingParts, readBatch, readTransfer } from './entry-part';
import { all, type Element, first, textAt, unreadable } from './xml';

export interface StatementEntry extends BankAmount {
  readonly bookedOn: string | undefined;
  /** Our own id for a batch of payments, where the bank gives that in place of their details. */
  readonly batchId: string | undefined;
  /** Tells it from other entries of its day and amount. */
  readonly identity: string;
  readonly parts: readonly EntryPart[];
}

/** Undefined for an entry that isn't booked yet, which no balance counts. */
export function readEntry(entry: Element): StatementEntry | undefined {
  const status = textAt(entry, 'Sts/Cd') ?? textAt(entry, 'Sts') ?? 'BOOK';
  if (status !== 'BOOK') return undefined;

  const amount = readAmount(first(entry, 'Amt'), entry);
  const details = all(entry, 'NtryDtls/TxDtls');
  const only = details.length === 1 ? details[0] : undefined;
  const transfer = readTransfer(entry, amount);
  return {
    ...amount,
    bookedOn: readDate(first(entry, 'BookgDt') ?? first(entry, 'ValDt')),
    batchId: textAt(entry, 'NtryDtls/Btch/PmtInfId') ?? textAt(only, 'Refs/PmtInfId'),
    identity: identityOf(
      transfer?.[0].isReversal === false ? transfer : identifyingParts(entry, amount),
    ),
    parts: transfer ?? readBatch(entry, amount),
  };
}

export function identityOf(parts: readonly EntryPart[]): string {
  return parts
    .flatMap((part) => part.bankReference ?? [part.endToEndId, part.counterparty, part.remittance])
    .join('\n');
}

/** The day as the bank wrote it, in the bank's own time zone. */
export function readDate(choice: Element | undefined): string | undefined {
  const day = textAt(choice, 'Dt', 'DtTm')?.slice(0, 10);
  if (day !== undefined && !isDay(day)) {
    throw unreadable(`"${day}" isn't a date such as 2026-06-15`, choice);
  }
  return day;
}

/** Date takes the 30th of February, but writes it back as March. */
function isDay(text: string): boolean {
  const time = /^[12]\d{3}-\d\d-\d\d$/.test(text) ? Date.parse(text) : NaN;
  return !Number.isNaN(time) && new Date(time).toISOString().startsWith(text);
}
