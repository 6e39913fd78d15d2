import type { Currency } from '../money';

export const STATEMENT_FORMATS = {
  html: { mediaType: 'text/html', extension: 'html' },
  csv: { mediaType: 'text/csv', extension: 'csv' },
  csv_plain: { mediaType: 'text/csv', extension: 'csv' },
  ofx: { mediaType: 'application/x-ofx', extension: 'ofx' },
  camt053: { mediaType: 'application/xml', extension: 'xml' },
  hledger: { mediaType: 'text/plain', extension: 'journal' },
} as const;

export type StatementFormat = keyof typeof STATEMENT_FORMATS;

/** Which balance a statement is of, and over which days. */
export interface StatementScope {
  readonly account: 'wallet' | 'card';
  readonly currency: Currency;
  readonly from: string;
  readonly to: string;
}

/** A file's name, before its extension. */
export function statementName({ account, currency, from, to }: StatementScope): string {
  return `statement-${currency}-${account}-${from}-to-${to}`;
}
