import { formatAmount, formatMoney } from '@mca/core/money';
import { DateTime, Info } from 'luxon';

import { type Html, html } from '../../../platform/html';
import type { Totals } from '../bookings';
import type { Line, Statement } from '../statement';
import { accountNameOf, detailsOf, SANDBOX_NOTICE, titleOf } from '../wording';
import { type Page, pagesOf } from './pages';
import { PRINT_STYLE } from './print-style';

const MONTHS = Info.months('short', { locale: 'en-US' });

const LOGO = html`<svg width="22" height="22" viewBox="0 0 32 32" aria-hidden="true">
  <circle cx="16" cy="16" r="14" fill="none" stroke="#0e1b26" stroke-width="2" />
  <circle cx="16" cy="16" r="9" fill="#ffc83d" />
  <circle cx="26" cy="6" r="4" fill="#0e1b26" />
</svg>`;

const NO_LINES = html`<tr>
  <td></td>
  <td colspan="4">No money moved in this period.</td>
</tr>`;

/** The page that the app prints to a PDF. It has no script and fetches nothing. */
export async function* print(statement: Statement): AsyncGenerator<string> {
  const totals = await statement.totals();
  const head = html`<head>
    <meta charset="utf-8" />
    <meta
      http-equiv="content-security-policy"
      content="default-src 'none'; style-src 'unsafe-inline'"
    />
    <title>Statement: ${accountNameOf(statement)}, ${periodOf(statement)}</title>
    ${PRINT_STYLE}
  </head>`;
  yield `<!doctype html><html lang="en">${head.markup}<body>`;
  for await (const page of pagesOf(statement)) {
    yield sheet(statement, page, totals).markup;
    // The count is known only now, and a style can still reach the pages that have been sent.
    if (page.isLast) yield `<style>.number::after { content: ' of ${page.number}' }</style>`;
  }
  yield '</body></html>\n';
}

function sheet(statement: Statement, page: Page, totals: Totals): Html {
  const { currency, holder, isSandbox } = statement;
  const isFirst = page.number === 1;
  const balanceRow = (label: string, amountMinor: bigint): Html =>
    html`<tr class="balance">
      <td></td>
      <td>${label}</td>
      <td></td>
      <td></td>
      <td>${formatAmount(amountMinor, currency)}</td>
    </tr>`;
  return html`<section class="page">
    <header>
      ${LOGO}
      <b>Multi Currency${isSandbox ? html` <i class="sandbox">Sandbox</i>` : undefined}</b>
      ${isFirst ? undefined : html`<p>${accountNameOf(statement)} · ${periodOf(statement)} · <bdi>${holder}</bdi></p>`}
      <span class="number">Page ${String(page.number)}</span>
    </header>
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
        ${balanceRow(isFirst ? 'Opening balance' : 'Brought forward', page.broughtMinor)}
        ${page.lines.length > 0 ? page.lines.map((line) => row(line, statement)) : NO_LINES}
        ${balanceRow(page.isLast ? 'Closing balance' : 'Carried forward', page.carriedMinor)}
      </tbody>
    </table>
    ${page.isLast ? html`<footer>${notesOn(statement).join(' ')}</footer>` : undefined}
  </section>`;
}

function cover(statement: Statement, totals: Totals): Html {
  const { generatedAt, timeZone } = statement;
  const fact = (term: string, value: string): Html =>
    html`<div>
      <dt>${term}</dt>
      <dd><bdi>${value}</bdi></dd>
    </div>`;
  const figure = (term: string, amountMinor: bigint): Html =>
    fact(term, formatMoney(amountMinor, statement.currency));
  const issued = DateTime.fromJSDate(generatedAt, { zone: timeZone }).setLocale('en');
  return html`<h1>Statement</h1>
    <p>${accountNameOf(statement)} · ${periodOf(statement)}</p>
    <dl class="facts">
      ${fact('Account holder', statement.holder)} ${fact('Account id', statement.accountId)}
      ${fact('Time zone', timeZone.replaceAll('_', ' '))}
      ${fact('Issued', issued.toFormat('d MMM yyyy, HH:mm'))}
    </dl>
    <dl class="sum">
      ${figure('Opening balance', statement.openingMinor)} ${figure('Money in', totals.inMinor)}
      ${figure('Money out', totals.outMinor)} ${figure('Fees', totals.feesMinor)}
      ${figure('Closing balance', statement.closingMinor)}
    </dl>`;
}

function row(line: Line, { currency }: Statement): Html {
  const { amountMinor } = line;
  const details = detailsOf(line).map(
    (detail, index) => html`${index > 0 ? ' · ' : ''}<bdi>${detail}</bdi>`,
  );
  return html`<tr>
    <td>${dateText(line.day)}<small>${line.id}</small></td>
    <td>
      <b><bdi>${titleOf(line)}</bdi></b
      ><small>${details}</small>
    </td>
    <td>${amountMinor < 0n ? formatAmount(-amountMinor, currency) : undefined}</td>
    <td class="in">${amountMinor > 0n ? formatAmount(amountMinor, currency) : undefined}</td>
    <td>${formatAmount(line.balanceMinor, currency)}</td>
  </tr>`;
}

function periodOf({ from, to }: Statement): string {
  return `${dateText(from)} to ${dateText(to)}`;
}

function dateText(day: string): string {
  const [year, month, date] = day.split('-');
  return [Number(date), MONTHS[Number(month) - 1], year].join(' ');
}

function notesOn(statement: Statement): string[] {
  const { currency, closingMinor, heldMinor } = statement;
  const held = formatMoney(heldMinor, currency);
  const free = formatMoney(closingMinor - heldMinor, currency);
  return [
    statement.account === 'card' && 'A purchase is listed when the merchant collects it.',
    heldMinor !== 0n &&
      `Of the closing balance, ${held} was on hold for purchases not yet collected, leaving ${free} to spend.`,
    !statement.isFinal && 'This period had not ended when the statement was issued.',
    'Exchanges are at the mid-market rate with no mark-up, and each fee is a line of its own.',
    statement.hasSimulatedRates && 'Simulated rates were used.',
    statement.isSandbox && SANDBOX_NOTICE,
  ].filter((note) => note !== false);
}
