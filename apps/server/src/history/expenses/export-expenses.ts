import { Readable } from 'node:stream';

import type { Handler } from '../../platform/http/handler';
import { categoryName } from '../documents/remarks';
import { BYTE_ORDER_MARK, csvRow } from '../documents/spreadsheet';
import { streamedReply, textStream, zipReply } from '../documents/stream';
import { printExpenses } from './print';
import { type ExpenseReport, openExpenseReport, type Receipt } from './report';

export const exportExpenses: Handler<'exportExpenses'> = async (context, { userId, query }) => {
  const report = await openExpenseReport(context, userId, query.tag);
  // The name leaves the tag out, since a header can't hold every script.
  const fileName = `expenses.${query.format}`;
  switch (query.format) {
    case 'html': {
      const content = textStream(printExpenses(context, report));
      return streamedReply(context, { mediaType: 'text/html', content, fileName });
    }
    case 'csv':
      return streamedReply(context, {
        mediaType: 'text/csv',
        content: textStream(sheet(report)),
        fileName,
      });
    case 'zip':
      return zipReply(context, 'expenses', [
        { name: 'expenses.csv', read: () => textStream(sheet(report)) },
        ...report.expenses
          .flatMap(({ receipts }) => receipts)
          .map((receipt) => ({
            name: `receipts/${fileNameOf(receipt)}`,
            read: () => Readable.from(original(report, receipt)),
          })),
      ]);
  }
};

function* sheet({ expenses, currency: base, adjustments }: ExpenseReport): Generator<string> {
  yield (
    BYTE_ORDER_MARK +
    csvRow([
      ...['No.', 'Date', 'Name', 'Category', 'Reference', 'Note', 'Currency', 'Charged'],
      ...['Base currency', 'True cost', 'Status', 'Receipts', 'Transaction id'],
    ])
  );
  for (const expense of expenses) {
    const { number, day, name, category, reference, note, currency, amountMinor } = expense;
    yield csvRow([
      ...[String(number), day, name, categoryName(category), reference, note],
      ...[
        currency,
        { currency, amountMinor },
        base,
        { currency: base, amountMinor: expense.shownMinor },
      ],
      expense.pending ? 'Pending' : '',
      expense.receipts.map(fileNameOf).join(' '),
      expense.transactionId,
    ]);
  }
  for (const { name, costMinor: amountMinor } of adjustments) {
    const cost = { currency: base, amountMinor };
    yield csvRow(['', '', name, '', '', '', '', '', base, cost, '', '', '']);
  }
}

async function* original(report: ExpenseReport, receipt: Receipt): AsyncGenerator<Buffer> {
  const content = await report.contentOf(receipt);
  if (!content) throw new Error('A receipt was removed during a download');
  yield content;
}

function fileNameOf({ number, mediaType }: Receipt): string {
  return `${number}.${mediaType === 'application/pdf' ? 'pdf' : 'jpg'}`;
}
