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

/** A first accounting period can run to 18 months. */
export const MAX_YEAR_DAYS = 550;

/** The name of a year's ZIP, before its extension. */
export function yearName({ from, to }: Pick<StatementScope, 'from' | 'to'>): string {
  return `accounts-${from}-to-${to}`;
}
