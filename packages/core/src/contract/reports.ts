import type { Endpoints } from './endpoint';
import { day, explained, idParam, object, oneOf } from './fields';
import { hashtag } from './tags';

export const reports = {
  getProofOfPayment: {
    method: 'GET',
    path: '/v1/payments/{id}/proof',
    summary: 'Download what is known of a payment, as a page to print to a PDF',
    params: idParam,
    files: ['text/html'],
  },
  exportYear: {
    method: 'GET',
    path: '/v1/reports/year',
    summary: "Download every balance's statement, a detailed CSV and the exchange gains, as a ZIP",
    query: object({
      from: day.description("The first day, in the account's time zone"),
      to: day.description('The last day, which is included'),
    }),
    files: ['application/zip'],
  },
  exportExpenses: {
    method: 'GET',
    path: '/v1/reports/expenses',
    summary: "Download a tag's expenses at their true cost, with their receipts",
    query: object({
      tag: hashtag,
      format: explained(
        'Choose a format: html, csv, zip',
        oneOf('html', 'csv', 'zip').trim().lowercase(),
      ),
    }),
    files: ['text/html', 'text/csv', 'application/zip'],
  },
} satisfies Endpoints;
