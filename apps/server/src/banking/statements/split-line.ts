import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import { abs, formatMoney, sum } from '@mca/core/money';

import type { Context } from '../../context';
import { query } from '../../platform/db';
import { moneyOf } from '../treasury/commands';
import { type BankLine, closeLine, lockLine } from './bank-line';
import { HELD_FOR_REVIEW } from './screen-receipt';

/**
 * Replaces an open line with parts that are as open as it was, so the books don't change. Its texts
 * become the parts' batch text, since they no longer say whose any one of them is.
 */
export function splitLine(
  { db }: Context,
  id: string,
  typedAmounts: readonly string[],
): Promise<BankLine[]> {
  return db.transaction(async (tx) => {
    const line = await lockLine(tx, id);
    if (line?.state !== 'suspense' && line?.state !== 'unmatched') {
      throw Refusal.plain(
        'not_found',
        `No receipt in suspense or unmatched debit has the id ${id}`,
      );
    }
    // Its parts would name no payer, and so escape the review.
    if (line.problem === HELD_FOR_REVIEW) throw Refusal.plain('held_for_review', HELD_FOR_REVIEW);
    const { currency, bookedOn, importedAt, bankReference, isReversal, state } = line;
    const texts = [line.counterparty, line.remittance, line.otherText, line.batchText];
    const shared = { currency, bookedOn, importedAt, bankReference, isReversal, state };
    const said = { remittance: '', batchText: texts.filter(Boolean).join(' ') };
    const rest = {
      ...shared,
      ...said,
      fractionHundredths: 0n,
      problem: `It is part of line ${id}`,
    };
    const parts = amountsOf(line, typedAmounts).map((amountMinor, index) => {
      // Named after the line, as they are no entry of the bank's.
      const name = { id: randomUUID(), fingerprint: line.id, occurrence: 1, part: index + 1 };
      return { ...name, ...rest, amountMinor };
    });
    tx.write(closeLine(id, 'split'));
    return tx.rows(query.insertInto('bankLines').values(parts).returningAll());
  });
}

function amountsOf({ currency, amountMinor }: BankLine, typed: readonly string[]): bigint[] {
  const amounts = typed.map((text) => moneyOf(text, currency).amountMinor);
  if (amounts.length < 2 || sum(amounts) !== abs(amountMinor)) {
    const whole = formatMoney(abs(amountMinor), currency);
    throw Refusal.plain('invalid_amount', `Give two or more amounts that add up to ${whole}`);
  }
  return amounts.map((amount) => (amountMinor < 0n ? -amount : amount));
}
