import type { TransactionType } from '@mca/core/transactions';

import { SANDBOX_NOTICE } from '../../documents/page';
import type { Line, Statement } from '../statement';
import { accountNameOf, detailsOf, plainMoney, titleOf } from '../wording';

// Moves between the user's own balances meet in equity, so several journals can be read together.
const OTHER_SIDES: Readonly<Record<TransactionType, string>> = {
  deposit: 'income:deposits',
  conversion: 'equity:conversion',
  payment: 'expenses:payments',
  card_in: 'equity:transfers',
  card_out: 'equity:transfers',
  card_spend: 'expenses:card',
  card_refund: 'expenses:card',
  fee: 'expenses:fees',
};

/** A journal that asserts the balance after every line. */
export async function* hledger(statement: Statement): AsyncGenerator<string> {
  const { account, currency, from, to } = statement;
  const own = `assets:multi-currency:${account}:${currency}`;
  const money = (amountMinor: bigint): string => plainMoney({ amountMinor, currency });

  yield `; ${statement.holder}, ${accountNameOf(statement)}, ${from} to ${to} (${statement.timeZone})\n`;
  if (statement.isSandbox) yield `; ${SANDBOX_NOTICE}\n`;
  // An assignment, so it adds nothing when it follows the journal of the period before.
  yield transaction(
    `${from} * Opening balance`,
    `${own}  = ${money(statement.openingMinor)}`,
    'equity:opening-balances',
  );
  for await (const line of statement.lines()) {
    yield transaction(
      `${line.day} * (${line.id}) ${descriptionOf(line)}`,
      `${own}  ${money(line.amountMinor)} = ${money(line.balanceMinor)}`,
      otherSideOf(line),
    );
  }
  yield transaction(
    `${to} * Closing balance`,
    `${own}  ${money(0n)} = ${money(statement.closingMinor)}`,
  );
}

function transaction(heading: string, ...postings: string[]): string {
  return `\n${[heading, ...postings].join('\n    ')}\n`;
}

/** A journal has no escapes: `;` would start a comment, whose tags hledger reads, and `|` a note. */
function descriptionOf(line: Line): string {
  return [titleOf(line), detailsOf(line).join(' - ')]
    .filter((part) => part !== '')
    .map((part) => part.replaceAll(';', ',').replaceAll('|', '/'))
    .join(' | ');
}

function otherSideOf({ type, category, isDebt }: Line): string {
  if (isDebt) return 'liabilities:multi-currency';
  const name = OTHER_SIDES[type];
  const kind = category
    ?.toLowerCase()
    .match(/[a-z]+/g)
    ?.join('-');
  return kind && type !== 'fee' ? `${name}:${kind}` : name;
}
