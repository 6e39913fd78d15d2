import { FEE_TYPES, type FeeType } from '@mca/core/contract/wallets';
import { CURRENCIES, type Currency, formatMoney, toDecimal } from '@mca/core/money';

import {
  amountOrZero,
  askWhoAndWhy,
  currencyArgument,
  inColumns,
  opsCommand,
  recordedEdit,
} from '../../platform/cli';
import { query } from '../../platform/db';

export const showFees = opsCommand({
  name: 'fees',
  description: 'show the fee schedule, in major units',
  configure: (command) => command.argument('[currency]', 'show this currency only'),
  async run(open, [given]) {
    const shown = given === undefined ? CURRENCIES : [currencyArgument(given)];
    const { db } = await open();
    const fees = await db.rows(query.selectFrom('fees').selectAll().where('currency', 'in', shown));
    const feeOf = (type: FeeType, currency: Currency): string =>
      fees.find((fee) => fee.type === type && fee.currency === currency)?.fee ??
      toDecimal(0n, currency);
    const rows = shown.map((code) => [code, ...FEE_TYPES.map((type) => feeOf(type, code))]);
    return { data: { fees }, text: inColumns([['', ...FEE_TYPES], ...rows], 'right') };
  },
});

export const setFee = opsCommand({
  name: 'set-fee',
  description: 'change one fee, from the next operation on',
  configure: (command) =>
    askWhoAndWhy(command)
      .argument('<type>', FEE_TYPES.join(', '))
      .argument('<currency>', 'the currency that pays the fee')
      .argument('<amount>', 'in major units; 0 makes it free')
      .addHelpText('after', '\nExample:\n  set-fee payment GBP 1.20 --reason "New price list"'),
  async run(open, [givenType, code, amount], who) {
    const type = feeType(givenType);
    const currency = currencyArgument(code);
    const feeMinor = amountOrZero(amount, currency);
    const edit = query
      .insertInto('feeSchedule')
      .values({ type, currency, feeMinor })
      .onConflict((old) => old.columns(['type', 'currency']).doUpdateSet({ feeMinor }));
    await recordedEdit((await open()).db, who, edit);
    const text = `The ${type} fee in ${currency} is now ${formatMoney(feeMinor, currency)}.`;
    return { data: { type, currency, feeMinor }, text };
  },
});

function feeType(given: string): FeeType {
  const plain = given.trim().toLowerCase().replace(/[- ]/g, '_');
  const type = FEE_TYPES.find((candidate) => candidate === plain);
  if (!type) throw new Error(`There is no ${given} fee. Choose from ${FEE_TYPES.join(', ')}`);
  return type;
}
