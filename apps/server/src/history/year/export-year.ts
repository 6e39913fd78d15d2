import { addDays, instantsOf } from '@mca/core/contract/date-range';
import { Refusal } from '@mca/core/messages';
import { MAX_YEAR_DAYS, statementName, yearName } from '@mca/core/transactions';

import { keyedHash, limitPerHour } from '../../identity';
import { HOUR_MS } from '../../platform/clock';
import type { Handler } from '../../platform/http/handler';
import { costAhead } from '../costs/cost-ahead';
import { requireCosts } from '../costs/read-costs';
import { type CostedBook, retryMissingRates } from '../costs/update-costs';
import { textStream, type ZippedFile, zipReply } from '../documents/stream';
import { plainCsv } from '../statements/formats/csv';
import { print } from '../statements/formats/print';
import { openStatements } from '../statements/statement';
import { disposalsIn, type Tallies } from './gains';
import { gainsSheet, transactionsSheet } from './sheets';
import { summaryPage } from './summary';
import { type Valuer, valuerFor } from './valuer';

/** Each reads the whole of a history several times over. */
const YEARS_AN_HOUR = 30;

interface Costs {
  readonly book: CostedBook;
  readonly valueOf: Valuer;
}

export const exportYear: Handler<'exportYear'> = async (context, { userId, query: days }) => {
  const { db } = context;
  if (days.to >= addDays(days.from, MAX_YEAR_DAYS))
    throw new Refusal('invalid_request.year', { most: MAX_YEAR_DAYS });
  const year = await openStatements(context, userId, days);
  await limitPerHour(context, keyedHash(context, 'years', userId), YEARS_AN_HOUR);

  async function loadCosts(): Promise<Costs> {
    await retryMissingRates(context, await requireCosts(context, userId, HOUR_MS));
    const book = await requireCosts(context, userId, HOUR_MS);
    return { book, valueOf: await valuerFor(context, book, [...book.holdings.keys()], days) };
  }
  // Costing a long history takes a while, so that goes on while the statements are being sent.
  await costAhead(context, userId);
  let costs: Promise<Costs> | undefined;
  async function* withCosts(
    write: (costs: Costs) => AsyncIterable<string>,
  ): AsyncGenerator<string> {
    yield* write(await (costs ??= loadCosts()));
  }

  const tallies: Tallies = new Map();
  const period = instantsOf(days, year.timeZone);
  return zipReply(context, yearName(days), [
    ...year.each.flatMap((statement) => [
      file(`statements/${statementName(statement)}.html`, print(statement)),
      file(`bank-import/${statementName(statement)}.csv`, plainCsv(statement)),
    ]),
    file(
      'transactions.csv',
      withCosts(({ book, valueOf }) => transactionsSheet(db, book, year.each, valueOf)),
    ),
    file(
      'exchange-gains.csv',
      withCosts(({ book, valueOf }) =>
        gainsSheet(disposalsIn(db, book, period, valueOf, tallies), book.base, year.timeZone),
      ),
    ),
    file(
      'summary.html',
      withCosts(({ book, valueOf }) => summaryPage(year, book.base, tallies, valueOf)),
    ),
  ]);
};

function file(name: string, pieces: AsyncIterable<string>): ZippedFile {
  return { name, read: () => textStream(pieces) };
}
