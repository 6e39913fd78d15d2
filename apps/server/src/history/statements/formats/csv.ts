import { toDecimal } from '@mca/core/money';
import { stringify } from 'csv-stringify/sync';

import type { Line, Statement } from '../statement';
import { detailsOf, titleOf } from '../wording';

/** Where Excel splits cells at semicolons, what follows one starts a cell despite the quotes. */
const FORMULA_AFTER_SEMICOLON = /;(?=[\s"]*[=+@-])/g;

/** QuickBooks documents these three columns and no others. Xero takes any, but no balances. */
export async function* csv(statement: Statement): AsyncGenerator<string> {
  const options = {
    record_delimiter: 'windows',
    // It leaves bigints alone, so a negative amount stays a number.
    escape_formulas: true,
    cast: { bigint: (amountMinor: bigint) => toDecimal(amountMinor, statement.currency) },
  } as const;
  yield stringify([['Date', 'Description', 'Amount']], options);
  for await (const line of statement.lines()) {
    const dayFirst = line.day.split('-').reverse().join('/');
    yield stringify([[dayFirst, descriptionOf(line), line.amountMinor]], options);
  }
}

function descriptionOf(line: Line): string {
  return [titleOf(line), ...detailsOf(line), line.id]
    .join(' - ')
    .replace(FORMULA_AFTER_SEMICOLON, ";'");
}
