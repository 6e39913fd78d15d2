import { formatAmount, formatMoney } from '@mca/core/money';

import type { Context } from '../../context';
import { type Html, html } from '../../platform/html';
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
} from '../documents/page';
import { pagesOf } from '../documents/pages';
import { categoryName } from '../documents/remarks';
import { plainMoney } from '../statements/wording';
import { picturesOf } from './pictures';
import type { Expense, ExpenseReport, Receipt } from './report';

/** A phone holds the whole page in memory while it prints it. */
const MAX_RECEIPT_PAGES = 100;

const SEE_THE_ZIP = 'The original is in the ZIP of this report.';

export async function* printExpenses(
  context: Context,
  report: ExpenseReport,
): AsyncGenerator<string> {
  yield pageStart(`Expenses: ${report.title}`);
  let count = 0;
  for await (const content of sheetsOf(context, report)) {
    const running =
      count++ === 0 ? undefined : html`<p>${dotted([report.title, report.holder])}</p>`;
    const head = letterhead(report, html`${running}${pageNumber(count)}`);
    yield html`<section class="page">${head}${content}</section>`.markup;
  }
  yield pageCount(count) + PAGE_END;
}

async function* sheetsOf(context: Context, report: ExpenseReport): AsyncGenerator<Html> {
  const { currency, byCategory, totalMinor, adjustments } = report;
  // The totals by category are rows like any other, so that they too are broken into pages.
  const rows = [
    ...report.expenses.map((expense) => expenseRow(report, expense)),
    ...adjustments.map(({ name, costMinor }) => sumRow(name, formatAmount(costMinor, currency))),
    sumRow('Total', formatAmount(totalMinor, currency), 'balance'),
    ...byCategory.map(({ category, costMinor }) =>
      sumRow(`Of which ${categoryName(category).toLowerCase()}`, formatAmount(costMinor, currency)),
    ),
  ];
  for await (const { number, isLast, lines } of pagesOf(rows, (row) => row)) {
    yield html`${number === 1 ? cover(report) : undefined}
      <table>
        <thead>
          <tr>
            <th>Date</th>
            <th>Expense</th>
            <th>Receipts</th>
            <th>Charged</th>
            <th>True cost (${currency})</th>
          </tr>
        </thead>
        <tbody>
          ${lines.map(({ cells }) => cells)}
        </tbody>
      </table>
      ${isLast ? footer(report, notesOn(report)) : undefined}`;
  }
  yield* receiptSheets(context, report);
}

interface Row {
  readonly title: string;
  readonly details: readonly string[];
  readonly cells: Html;
}

function expenseRow({ currency }: ExpenseReport, expense: Expense): Row {
  const { name: title, category, reference, note, pending, receipts } = expense;
  const details = [categoryName(category), reference, note, pending ? 'Pending' : ''].filter(
    Boolean,
  );
  const cells = html`<tr>
    <td>${dateText(expense.day)}<small>No. ${String(expense.number)}</small></td>
    <td>
      <b><bdi>${title}</bdi></b
      ><small>${dotted(details)}</small>
    </td>
    <td>${receipts.length > 0 ? String(receipts.length) : '–'}</td>
    <td>${chargedText(expense)}</td>
    <td>${formatAmount(expense.shownMinor, currency)}</td>
  </tr>`;
  return { title, details, cells };
}

function sumRow(title: string, amount: string, look = ''): Row {
  const cells = html`<tr class="${look}">
    <td></td>
    <td>${title}</td>
    <td colspan="3">${amount}</td>
  </tr>`;
  return { title, details: [], cells };
}

function chargedText({ amountMinor, currency }: Expense): string {
  return `${formatAmount(amountMinor, currency)} ${currency}`;
}

function cover(report: ExpenseReport): Html {
  const { expenses, timeZone } = report;
  const [from, to] = [expenses.at(0)?.day, expenses.at(-1)?.day];
  return html`<h1>Expense report</h1>
    <p>${dotted(from && to ? [report.title, periodText({ from, to })] : [report.title])}</p>
    <dl class="facts">
      ${fact('Account holder', report.holder)} ${fact('Time zone', timeZone.replaceAll('_', ' '))}
      ${fact('Issued', timeText(report.generatedAt, timeZone))}
    </dl>
    <dl class="sum">
      ${fact('Expenses', String(expenses.length))}
      ${fact('Receipts', String(expenses.flatMap(({ receipts }) => receipts).length))}
      ${fact('True cost', formatMoney(report.totalMinor, report.currency))}
    </dl>`;
}

function notesOn({ pendingMinor, excluded, currency }: ExpenseReport): (string | false)[] {
  return [
    'A true cost is what the money spent had cost the holder, at the average rate that they paid for it.',
    'A refund is dated with its purchase. Each line is rounded by itself, and the total only once.',
    pendingMinor !== 0n && `${formatMoney(pendingMinor, currency)} is pending, and may change.`,
    excluded.length > 0 &&
      `The costs leave out ${excluded.map(plainMoney).join(' and ')}, which arrived on a day with no rate.`,
  ];
}

async function* receiptSheets(context: Context, report: ExpenseReport): AsyncGenerator<Html> {
  const all = report.expenses.flatMap((expense) =>
    expense.receipts.map((receipt) => ({ expense, receipt })),
  );
  let count = 0;
  for (const { expense, receipt } of all) {
    if (count >= MAX_RECEIPT_PAGES) {
      yield html`<p class="standing">
        Receipts from ${receipt.number} onwards don’t fit here. They are in the ZIP of this report.
      </p>`;
      return;
    }
    const about = dotted([expense.name, dateText(expense.day), chargedText(expense)]);
    for (const page of await pagesOfReceipt(context, report, receipt)) {
      count++;
      yield html`<h2>Receipt ${receipt.number} · ${about}</h2>
        ${page}`;
    }
  }
}

/** One bad file costs the report only that file. */
async function pagesOfReceipt(
  { monitor }: Context,
  report: ExpenseReport,
  receipt: Receipt,
): Promise<Html[]> {
  const content = await report.contentOf(receipt);
  if (!content) return [html`<p class="standing">This receipt has just been removed.</p>`];
  try {
    const { jpegs, pageCount: total } = await picturesOf(content, receipt.mediaType);
    return jpegs.map((jpeg, index) => {
      const isCut = index === jpegs.length - 1 && total > jpegs.length;
      const place = `Sheet ${index + 1} of ${total}. ${isCut ? SEE_THE_ZIP : ''}`;
      return html`<img class="receipt" alt="The receipt" src="data:image/jpeg;base64,${jpeg}" />
        ${total > 1 ? html`<footer>${place}</footer>` : undefined}`;
    });
  } catch (error) {
    monitor.report(error, 'receipt');
    return [html`<p class="standing">This receipt couldn’t be drawn. ${SEE_THE_ZIP}</p>`];
  }
}
