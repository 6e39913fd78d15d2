import { randomUUID } from 'node:crypto';

import { Refusal } from '@mca/core/messages';
import { abs, formatMoney, sum } from '@mca/core/money';
import sql from 'sql-template-tag';

import type { Context } from '../../context';
import { oldRowsOf } from '../../platform/db';
import { moneyOf } from '../treasury/commands';
import { type BankLine, lockLine } from './bank-line';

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
      throw new Refusal('not_found', `No receipt in suspense or unmatched debit has the id ${id}`);
    }
    const parts = amountsOf(line, typedAmounts).map((amountMinor, index) => ({
      id: randomUUID(),
      part: index + 1,
      amountMinor,
    }));
    tx.send(sql`UPDATE bank_lines SET state = 'split', problem = NULL WHERE id = ${id}`);
    // Named after the line, as they are no entry of the bank's.
    return tx.rows<BankLine>(sql`
      INSERT INTO bank_lines (id, fingerprint, occurrence, part, currency, amount_minor,
        fraction_hundredths, booked_on, imported_at, bank_reference, remittance, batch_text,
        is_reversal, state, problem)
      SELECT parts.id, whole.id::text, 1, parts.part, whole.currency, parts.amount_minor,
        0, whole.booked_on, whole.imported_at, whole.bank_reference, '',
        concat_ws(' ', whole.counterparty, nullif(whole.remittance, ''), whole.other_text, whole.batch_text),
        whole.is_reversal, ${line.state}, ${`It is part of line ${id}`}
      FROM ${oldRowsOf('bank_lines', parts)} AS parts, bank_lines AS whole WHERE whole.id = ${id}
      ORDER BY parts.part RETURNING *`);
  });
}

function amountsOf({ currency, amountMinor }: BankLine, typed: readonly string[]): bigint[] {
  const amounts = typed.map((text) => moneyOf(text, currency).amountMinor);
  if (amounts.length < 2 || sum(amounts) !== abs(amountMinor)) {
    const whole = formatMoney(abs(amountMinor), currency);
    throw new Refusal('invalid_amount', `Give two or more amounts that add up to ${whole}`);
  }
  return amounts.map((amount) => (amountMinor < 0n ? -amount : amount));
}
