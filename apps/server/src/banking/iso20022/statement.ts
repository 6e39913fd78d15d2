// camt.053, versions 02 and 08.
import { type Currency, sum } from '@mca/core/money';

import { type BankAmount, readAmount } from './amount';
import { readDate } from './statement-entry';
import { all, clipped, type Element, first, textAt, unreadable } from './xml';

export interface BankStatement {
  readonly account: string;
  readonly currency: Currency;
  readonly openingHundredths: bigint;
  readonly closingHundredths: bigint;
  readonly closingDate: string;
  /** Where its entries start among all those of the file, from 0. */
  readonly firstEntry: number;
  readonly entryCount: number;
  readonly entriesHundredths: bigint;
}

/** All that a statement keeps of its entries, which may be too many to hold. */
export class EntryTally {
  readonly start: number;
  readonly currencies = new Set<Currency>();
  count = 0;
  hundredths = 0n;

  constructor(start: number) {
    this.start = start;
  }

  add({ currency, hundredths }: BankAmount): void {
    this.currencies.add(currency);
    this.count += 1;
    this.hundredths += hundredths;
  }
}

export function readStatement(statement: Element, entries: EntryTally): BankStatement {
  const account = textAt(statement, 'Acct/Id/IBAN', 'Acct/Id/Othr/Id');
  if (account === undefined) throw unreadable('The statement names no account', statement);

  const { opens, closes } = bookedBalances(statement);
  const opening = readAmount(first(opens, 'Amt'), opens);
  const closing = readAmount(first(closes, 'Amt'), closes);
  const { currency } = opening;
  if (closing.currency !== currency) {
    const both = `${currency} and ${closing.currency}`;
    throw unreadable(`The statement's balances are in different currencies, ${both}`, closes);
  }
  const stray = [...entries.currencies].find((other) => other !== currency);
  if (stray) {
    throw unreadable(`The statement is in ${currency}, with an entry in ${stray}`, opens);
  }
  const closingDate = readDate(first(closes, 'Dt'));
  if (closingDate === undefined) throw unreadable('The closing balance has no date', closes);

  return {
    account: clipped(account, 70),
    currency,
    openingHundredths: opening.hundredths,
    closingHundredths: closing.hundredths,
    closingDate,
    firstEntry: entries.start,
    entryCount: entries.count,
    entriesHundredths: entries.hundredths,
  };
}

/** Some banks open with the previous close, and the pages of a long statement have interim ones. */
function bookedBalances(statement: Element): { opens: Element; closes: Element } {
  const ofType = (code: string): Element[] =>
    all(statement, 'Bal').filter((balance) => textAt(balance, 'Tp/CdOrPrtry/Cd') === code);
  const opens = [...ofType('OPBD'), ...ofType('PRCD'), ...ofType('ITBD')][0];
  const closes = [...ofType('ITBD'), ...ofType('CLBD')].at(-1);
  if (!opens) throw unreadable('The statement has no opening balance (OPBD or PRCD)', statement);
  if (!closes || closes === opens) {
    throw unreadable('The statement has no closing balance (CLBD)', statement);
  }
  return { opens, closes };
}

export function totalOf(entries: readonly { readonly hundredths: bigint }[]): bigint {
  return sum(entries.map(({ hundredths }) => hundredths));
}

export function addsUp(statement: BankStatement): boolean {
  return statement.openingHundredths + statement.entriesHundredths === statement.closingHundredths;
}
