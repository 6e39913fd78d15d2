import { type IsoMoney, toDecimal } from '@mca/core/money';
import { stringify } from 'csv-stringify/sync';

/** Without it, Excel reads a CSV in the computer's old code page, and "Zoë" becomes "ZoÃ«". */
export const BYTE_ORDER_MARK = '\ufeff';

/** Where Excel splits cells at semicolons, what follows one starts a cell despite the quotes. */
const FORMULA_AFTER_SEMICOLON = /;(?=[\s"]*[=+@-])/g;

/** Text is kept from being read as a formula, and money is written as a number. */
export type Cell = string | IsoMoney | undefined;

export function csvRow(cells: readonly Cell[]): string {
  return stringify([cells], {
    record_delimiter: 'windows',
    // It escapes only what was a string, so a negative amount stays a number.
    escape_formulas: true,
    cast: {
      string: (text) => text.replace(FORMULA_AFTER_SEMICOLON, ";'"),
      object: ({ amountMinor, currency }) => ({
        value: toDecimal(amountMinor as bigint, currency as IsoMoney['currency']),
        escape_formulas: false,
      }),
    },
  });
}
