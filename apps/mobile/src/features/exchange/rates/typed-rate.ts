import { alerts } from '@mca/core/contract/alerts';
import { toPlainText } from '@mca/core/text';

const targetRate = alerts.createRateAlert.body.extract('targetRate');

/** A comma is always a decimal mark here, since none of our pairs has a rate in the thousands. */
export function readTypedRate(typed: string): string | undefined {
  const decimal = toPlainText(typed).replace(/[,،٫]/, '.').replace(/^\./, '0.').replace(/\.$/, '');
  return targetRate.validate(decimal).error ? undefined : decimal;
}
