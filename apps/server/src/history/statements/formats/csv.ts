import { BYTE_ORDER_MARK, csvRow } from '../../documents/spreadsheet';
import type { Statement } from '../statement';
import { detailsOf, titleOf } from '../wording';

export async function* csv(statement: Statement): AsyncGenerator<string> {
  yield BYTE_ORDER_MARK;
  yield* plainCsv(statement);
}

/**
 * QuickBooks documents these three columns and no others. Xero takes any, but no balances. Some
 * importers take a byte-order mark for part of the first heading, so this has none.
 */
export async function* plainCsv(statement: Statement): AsyncGenerator<string> {
  const { currency } = statement;
  yield csvRow(['Date', 'Description', 'Amount']);
  for await (const line of statement.lines()) {
    const dayFirst = line.day.split('-').reverse().join('/');
    const description = [titleOf(line), ...detailsOf(line), line.id].join(' - ');
    yield csvRow([dayFirst, description, { amountMinor: line.amountMinor, currency }]);
  }
}
