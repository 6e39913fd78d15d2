import { formatAmount, formatMoney } from '@mca/core/money';

import { type Html, html } from '../../../platform/html';
import {
  dateText,
  dotted,
  fact,
  footer,
  letterhead,
  PAGE_END,
  pageCount,
  pageNumber,
  pageStart,
  periodText,
  timeText,
} from '../../documents/page';
import { type Page, pagesOf } from '../../documents/pages';
import type { Totals } from '../bookings';
import type { Line, Statement } from '../statement';
import { accountNameOf, detailsOf, titleOf } from '../wording';

const NO_LINES = html`<tr>
  <td></td>
  <td colspan="4">No money moved in this period.</td>
</tr>`;

/** The page that the app prints to a PDF. */
export async function* print(statement: Statement): AsyncGenerator<string> {
  const totals = await statement.totals();
  yield pageStart(`Statement: ${accountNameOf(statement)}, ${periodText(statement)}`);
  for await (const page of pagesOf(statement.lines(), describe)) {
    yield sheet(statement, page, totals).markup;
    if (page.isLast) yield pageCount(page.number);
  }
  yield PAGE_END;
}

function describe(line: Line): { title: string; details: string[] } {
  return { title: titleOf(line), details: detailsOf(line) };
}

function sheet(statement: Statement, page: Page<Line>, totals: Totals): Html {
  const { currency, holder } = statement;
  const isFirst = page.number === 1;
  const [first] = page.lines;
  const broughtMinor = first ? first.balanceMinor - first.amountMinor : statement.openingMinor;
  const carriedMinor = page.lines.at(-1)?.balanceMinor ?? broughtMinor;
  const balanceRow = (label: string, amountMinor: bigint): Html =>
    html`<tr class="balance">
      <td></td>
      <td>${label}</td>
      <td></td>
      <td></td>
      <td>${formatAmount(amountMinor, currency)}</td>
    </tr>`;
  const running = isFirst
    ? undefined
    : html`<p>${dotted([accountNameOf(statement), periodText(statement), holder])}</p>`;
  return html`<section class="page">
    ${letterhead(statement, html`${running}${pageNumber(page.number)}`)}
    ${isFirst ? cover(statement, totals) : undefined}
    <table>
      <thead>
        <tr>
          <th>Date</th>
          <th>Description</th>
          <th>Money out</th>
          <th>Money in</th>
          <th>Balance (${currency})</th>
        </tr>
      </thead>
      <tbody>
        ${balanceRow(isFirst ? 'Opening balance' : 'Brought forward', broughtMinor)}
        ${page.lines.length > 0 ? page.lines.map((line) => row(line, statement)) : NO_LINES}
        ${balanceRow(page.isLast ? 'Closing balance' : 'Carried forward', carriedMinor)}
      </tbody>
    </table>
    ${page.isLast ? footer(statement, notesOn(statement)) : undefined}
  </section>`;
}

function cover(statement: Statement, totals: Totals): Html {
  const { generatedAt, timeZone } = statement;
  const figure = (term: string, amountMinor: bigint): Html =>
    fact(term, formatMoney(amountMinor, statement.currency));
  return html`<h1>Statement</h1>
    <p>${accountNameOf(statement)} · ${periodText(statement)}</p>
    <dl class="facts">
      ${fact('Account holder', statement.holder)} ${fact('Account id', statement.accountId)}
      ${fact('Time zone', timeZone.replaceAll('_', ' '))}
      ${fact('Issued', timeText(generatedAt, timeZone))}
    </dl>
    <dl class="sum">
      ${figure('Opening balance', statement.openingMinor)} ${figure('Money in', totals.inMinor)}
      ${figure('Money out', totals.outMinor)} ${figure('Fees', totals.feesMinor)}
      ${figure('Closing balance', statement.closingMinor)}
    </dl>`;
}

function row(line: Line, { currency }: Statement): Html {
  const { amountMinor } = line;
  return html`<tr>
    <td>${dateText(line.day)}<small>${line.id}</small></td>
    <td>
      <b><bdi>${titleOf(line)}</bdi></b
      ><small>${dotted(detailsOf(line))}</small>
    </td>
    <td>${amountMinor < 0n ? formatAmount(-amountMinor, currency) : undefined}</td>
    <td class="in">${amountMinor > 0n ? formatAmount(amountMinor, currency) : undefined}</td>
    <td>${formatAmount(line.balanceMinor, currency)}</td>
  </tr>`;
}

function notesOn(statement: Statement): (string | false)[] {
  const { currency, closingMinor, heldMinor } = statement;
  const held = formatMoney(heldMinor, currency);
  const free = formatMoney(closingMinor - heldMinor, currency);
  return [
    statement.account === 'card' && 'A purchase is listed when the merchant collects it.',
    heldMinor !== 0n &&
      `Of the closing balance, ${held} was on hold for purchases not yet collected, leaving ${free} to spend.`,
    !statement.isFinal && 'This period had not ended when the statement was issued.',
    'Exchanges are at the mid-market rate with no mark-up, and each fee is a line of its own.',
  ];
}
