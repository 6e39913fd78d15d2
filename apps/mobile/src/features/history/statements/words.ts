import type { StatementFormat, StatementScope } from '@mca/core/transactions';

export const FORMAT_WORDS: Readonly<Record<StatementFormat, { name: string; use: string }>> = {
  html: { name: 'PDF', use: 'To read, print or send as proof of funds.' },
  csv: { name: 'CSV', use: 'For Excel and other spreadsheets.' },
  csv_plain: { name: 'Bank import', use: 'A plain CSV for Xero and QuickBooks.' },
  ofx: { name: 'OFX', use: 'For GnuCash and other money managers.' },
  camt053: { name: 'camt.053', use: 'ISO 20022 XML, for business accounting.' },
  hledger: { name: 'hledger', use: 'A plain-text journal with balance assertions.' },
};

export function accountName({
  account,
  currency,
}: Pick<StatementScope, 'account' | 'currency'>): string {
  return account === 'card' ? `Card in ${currency}` : `${currency} wallet`;
}
