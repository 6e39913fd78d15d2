import { addDays } from '@mca/core/contract/date-range';
import { type Currency, formatAmount, formatMoney, sum } from '@mca/core/money';

import { utcDay } from '../../platform/clock';
import { type Html, html } from '../../platform/html';
import {
  fact,
  footer,
  letterhead,
  PAGE_END,
  pageStart,
  periodText,
  timeText,
} from '../documents/page';
import type { Statement, Statements } from '../statements/statement';
import { accountNameOf } from '../statements/wording';
import { costOfPool, less, METHOD, type Pool, type Tallies } from './gains';
import type { Valuer } from './valuer';

type Figure = bigint | undefined;

/** `tallies` must be complete by the time that this is read. */
export async function* summaryPage(
  year: Statements,
  base: Currency,
  tallies: Tallies,
  valueOf: Valuer,
): AsyncGenerator<string> {
  const { holder, timeZone, generatedAt, isFinal } = year;
  const lastDay = isFinal ? year.to : utcDay(generatedAt);
  const balances = [];
  for (const statement of year.each) balances.push(await balanceRow(statement));

  const unrealised = (currency: Currency, pool: Pool, day: string): Figure =>
    less(valueOf({ currency, ...pool }, day), costOfPool(pool));
  const results = [...tallies]
    .sort(([a], [b]) => a.localeCompare(b))
    .map(([currency, { opening, closing, gainsMinor, lossesMinor }]) => ({
      currency,
      figures: [
        ...[gainsMinor, lossesMinor, gainsMinor + lossesMinor],
        unrealised(currency, opening, addDays(year.from, -1)),
        unrealised(currency, closing, lastDay),
      ],
    }));
  const totals = [0, 1, 2, 3, 4].map((column) =>
    sum(results.map(({ figures }) => figures[column] ?? 0n)),
  );
  const [gainsMinor = 0n, lossesMinor = 0n] = totals;
  const unknownCount = [...tallies.values()].reduce((count, each) => count + each.unknownCount, 0);

  yield pageStart(`Accounts: ${periodText(year)}`);
  yield html`<section class="page">
    ${letterhead(year)}
    <h1>Accounts</h1>
    <p>${periodText(year)}</p>
    <dl class="facts">
      ${fact('Account holder', holder)} ${fact('Base currency', base)}
      ${fact('Time zone', timeZone.replaceAll('_', ' '))}
      ${fact('Issued', timeText(generatedAt, timeZone))}
    </dl>
    <dl class="sum">
      ${fact('Exchange gains', formatMoney(gainsMinor, base))}
      ${fact('Exchange losses', formatMoney(lossesMinor, base))}
      ${fact('Net, realised', formatMoney(gainsMinor + lossesMinor, base))}
    </dl>
    <h2>Balances, each in its own currency</h2>
    ${table(['Account', 'Opening', 'Money in', 'Money out', 'Fees', 'Closing'], balances)}
    <h2>Exchange gains and losses, in ${base}</h2>
    ${table(
      ['Currency', 'Gains', 'Losses', 'Net, realised', 'Unrealised at start', 'Unrealised at end'],
      [
        ...results.map(({ currency, figures }) => row(currency, figures, base)),
        row('Total', totals, base),
      ],
    )}
    <h2>Method</h2>
    <ul>
      ${METHOD.map((rule) => html`<li>${rule}</li>`)}
    </ul>
    ${footer(year, [
      unknownCount > 0 &&
        `Lines of exchange-gains.csv that lack a rate, and are left out of these totals: ${unknownCount}.`,
      results.some(({ figures }) => figures.includes(undefined)) &&
        'A total leaves out whatever is marked “No rate”.',
      'Unrealised is what the money held was worth on the day, less what it had cost.',
      !isFinal && 'This period had not ended when these accounts were issued.',
    ])}
  </section>`.markup;
  yield PAGE_END;
}

async function balanceRow(statement: Statement): Promise<Html> {
  const { openingMinor, closingMinor, currency } = statement;
  const { inMinor, outMinor, feesMinor } = await statement.totals();
  const figures = [openingMinor, inMinor, outMinor, feesMinor, closingMinor];
  return row(accountNameOf(statement), figures, currency);
}

function table(headings: readonly string[], rows: readonly Html[]): Html {
  return html`<table class="figures">
    <thead>
      <tr>
        ${headings.map((heading) => html`<th>${heading}</th>`)}
      </tr>
    </thead>
    <tbody>
      ${rows}
    </tbody>
  </table>`;
}

function row(name: string, figures: readonly Figure[], currency: Currency): Html {
  const cells = figures.map(
    (minor) => html`<td>${minor === undefined ? 'No rate' : formatAmount(minor, currency)}</td>`,
  );
  return html`<tr class="${name === 'Total' ? 'balance' : ''}">
    <td>${name}</td>
    ${cells}
  </tr>`;
}
