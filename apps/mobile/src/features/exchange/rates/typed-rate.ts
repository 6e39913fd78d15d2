import { alerts } from '@mca/core/contract/alerts';
import { toPlainText } from '@mca/core/text';

const targetRate = alerts.createRateAlert.body.extract('targetRate');

export const NOT_A_RATE = 'Enter a rate above 0, with at most 8 decimals';

/** A comma is always a decimal mark here, since none of our pairs has a rate in the thousands. */
export function readTypedRate(typed: string): string | undefined {
  const decimal = toPlainText(typed).replace(/[,،٫]/, '.').replace(/^\./, '0.').replace(/\.$/, '');
  return targetRate.validate(decimal).error ? undefined : decimal;
}
