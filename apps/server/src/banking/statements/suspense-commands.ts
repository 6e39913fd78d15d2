import { email, id as uuid } from '@mca/core/contract/fields';
import { Refusal } from '@mca/core/messages';
import { formatMoney } from '@mca/core/money';
import { factsOf } from '@mca/core/transactions';

import { audited, checked, opsCommand, type Usage } from '../../platform/cli';
import { query } from '../../platform/db';
import { describeDoubt, doubtedPayments } from '../payment-files/rejected-payments';
import { bankReference } from '../treasury/commands';
import type { BankLine } from './bank-line';
import { reverseByHand } from './reverse-receipt';
import { splitLine } from './split-line';
import { assignReceipt, matchLine, openLines, returnReceipt } from './suspense';

const MAX_LISTED = 1000;

function takesLine(command: Usage): Usage<[string]> {
  return command.argument('<line>', 'its id, as `suspense` lists it', checked(uuid));
}

function describe(line: BankLine): string {
  const amount = formatMoney(line.amountMinor, line.currency);
  const texts = [line.counterparty, line.remittance, line.otherText, line.batchText];
  const details = [line.bookedOn, amount, ...texts].filter(Boolean);
  return `${line.id}  ${details.join('  ')}\n  ${line.problem ?? ''}`;
}

const list = opsCommand({
  name: 'suspense',
  description: `list unmatched debits, receipts in suspense and rejections in doubt, up to ${MAX_LISTED} each`,
  async run(open) {
    const { db } = await open();
    const lines = await db.rows(openLines.limit(MAX_LISTED));
    const rejections = await db.rows(doubtedPayments.limit(MAX_LISTED));
    const said = [...lines.map(describe), ...rejections.map(describeDoubt)];
    const text = said.join('\n') || 'Every statement line is matched.';
    return { data: { lines, rejections }, text };
  },
});

const assign = audited({
  name: 'assign-receipt',
  description: 'credit a receipt in suspense to a customer',
  configure: (command) =>
    takesLine(command)
      .argument('<email>', "the customer's", checked(email))
      .option('--no-fee', 'waive the deposit fee'),
  async run(open, [id, address], options) {
    const context = await open();
    const user = await context.db.row(
      query.selectFrom('users').select('id').where('email', '=', address),
    );
    if (!user) throw Refusal.plain('not_found', 'No account has that email address');
    const { paid, feeMinor, received } = factsOf(
      await assignReceipt(context, id, user.id, options),
    );
    const text = `Credited ${formatMoney(received.amountMinor, received.currency)}.`;
    return { record: { userId: user.id, id, ...paid, feeMinor }, text };
  },
});

const sendBack = audited({
  name: 'return-receipt',
  description: 'record that a receipt in suspense has been paid back to its payer',
  configure: (command) =>
    takesLine(command).requiredOption(
      '--reference <text>',
      'of the payment that you made at the bank',
      checked(bankReference),
    ),
  async run(open, [id], { reference }) {
    const { currency, amountMinor } = await returnReceipt(await open(), id, reference);
    const text = `Recorded the return of ${formatMoney(amountMinor, currency)}.`;
    return { record: { id, currency, amountMinor, reference }, text };
  },
});

const match = audited({
  name: 'match-line',
  description: 'say which recorded transfer a statement line is, where it lacks the reference',
  configure: (command) =>
    takesLine(command).argument('<reference>', "the transfer's", checked(bankReference)),
  async run(open, [id, reference]) {
    await matchLine(await open(), id, reference);
    return { record: { id, reference }, text: `Matched to ${reference}.` };
  },
});

const split = audited({
  name: 'split-line',
  description: 'divide a receipt in suspense or an unmatched debit, to deal with each part alone',
  configure: (command) =>
    takesLine(command).argument('<amounts...>', 'of the parts, such as 10.00 20.00'),
  async run(open, [id, amounts]) {
    const lines = await splitLine(await open(), id, amounts);
    const parts = lines.map((line) => ({ id: line.id, amountMinor: line.amountMinor }));
    const text = lines.map(describe).join('\n');
    return { data: { id, lines }, record: { id, parts }, text };
  },
});

const reverse = audited({
  name: 'reverse-receipt',
  description: 'take back the receipt that an unmatched debit reverses',
  configure: (command) =>
    takesLine(command).argument(
      '[receipt]',
      "the deposit's or returned payment's id, or the line's if it is in suspense; needed unless the references tell",
      checked(uuid),
    ),
  async run(open, [id, receiptId]) {
    const receipt = await reverseByHand(await open(), id, receiptId);
    const { userId, transactionId, currency, amountMinor } = receipt;
    const from = userId === null ? 'suspense' : `customer ${userId}`;
    const text = `Took back ${formatMoney(amountMinor, currency)} from ${from}.`;
    return {
      record: { id, receiptId: transactionId ?? receipt.id, userId, currency, amountMinor },
      text,
    };
  },
});

export const suspenseCommands = [list, assign, sendBack, match, split, reverse];
