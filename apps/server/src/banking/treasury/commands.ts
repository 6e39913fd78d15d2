import { currency, explained, line } from '@mca/core/contract/fields';
import { Refusal } from '@mca/core/messages';
import { type Currency, formatMoney, minorPerMajor, type Money } from '@mca/core/money';
import type { Command } from 'commander';

import type { Context } from '../../context';
import { audited, type AuditedReport } from '../../platform/cli/audited';
import { checked } from '../../platform/cli/checked';
import { type Leg, recordTransfers, undoTransfers } from './trust-transfers';

/** Long enough not to turn up in another line's text by chance. */
export const bankReference = explained(
  'A reference has at least 4 letters or digits, and at most 70 characters',
  line(70).pattern(/(?:[A-Za-z0-9][^A-Za-z0-9]*){4}/),
);

/** Stricter than the app's reader, and without its limit: a cover trade can pass a million. */
export function moneyOf(typed: string, code: Currency): Money {
  const [, whole = '0', fraction = ''] = /^(\d{1,13})(?:\.(\d{1,2}))?$/.exec(typed.trim()) ?? [];
  const scaled = BigInt(whole + fraction.padEnd(2, '0')) * minorPerMajor(code);
  if (scaled === 0n || scaled % 100n !== 0n) {
    const example = minorPerMajor(code) === 1n ? '1250' : '1250.50';
    throw Refusal.plain('invalid_amount', `Write ${code} above 0, like ${example}, not "${typed}"`);
  }
  return { currency: code, amountMinor: scaled / 100n };
}

function takesMoney(command: Command, name: string, description: string): Command {
  return command
    .argument(`<${name}>`, description)
    .argument(`<${name}-currency>`, 'its currency', checked(currency));
}

function takesReference(command: Command): Command {
  const description = "text that the bank's statement shows with it";
  return command.requiredOption('--reference <text>', description, checked(bankReference));
}

function leg(kind: Leg['kind'], command: Command, position: number, sign: bigint): Leg {
  const [amount, code] = command.processedArgs.slice(position) as [string, Currency];
  const { reference } = command.opts<{ reference: string }>();
  return { kind, reference, currency: code, amountMinor: sign * moneyOf(amount, code).amountMinor };
}

function report(verb: string, transfers: readonly Leg[]): AuditedReport {
  const moves = transfers.map(({ currency: code, amountMinor }) =>
    amountMinor > 0n
      ? `${formatMoney(amountMinor, code)} into trust`
      : `${formatMoney(-amountMinor, code)} out of trust`,
  );
  const data = { transfers };
  return { ok: true, data, record: data, text: `${verb} ${moves.join(' and ')}.` };
}

async function record(open: () => Promise<Context>, legs: Leg[]): Promise<AuditedReport> {
  await recordTransfers(await open(), () => legs);
  return report('Recorded', legs);
}

const cover = audited({
  name: 'cover',
  description: 'record a trade between two trust accounts that covers an FX position',
  routine: true,
  configure(command) {
    takesMoney(command, 'sold', 'the amount that left trust, such as 1250.50');
    takesReference(takesMoney(command, 'bought', 'the amount that came in'));
  },
  run(open, command) {
    const [sold, bought] = [leg('cover', command, 0, -1n), leg('cover', command, 2, 1n)];
    if (sold.currency === bought.currency) {
      throw Refusal.plain('same_currency', 'A cover trade is between two currencies');
    }
    return record(open, [sold, bought]);
  },
});

const sweepFees = audited({
  name: 'sweep-fees',
  description: "record fees taken out of trust, or a bank's charge paid from them",
  routine: true,
  configure: (command) => takesReference(takesMoney(command, 'amount', 'such as 1250.50')),
  run: (open, command) => record(open, [leg('sweep', command, 0, -1n)]),
});

const topUp = audited({
  name: 'top-up',
  description: "record the firm's own money, or interest, paid into trust",
  routine: true,
  configure: (command) => takesReference(takesMoney(command, 'amount', 'such as 1250.50')),
  run: (open, command) => record(open, [leg('top_up', command, 0, 1n)]),
});

const undoTransfer = audited({
  name: 'undo-transfer',
  description: 'take back a cover trade, sweep or top-up that no statement has confirmed',
  configure: (command) => command.argument('<reference>', 'as recorded', checked(bankReference)),
  async run(open, command) {
    const [reference] = command.processedArgs as [string];
    return report('Took back', await undoTransfers(await open(), reference));
  },
});

export const treasuryCommands = [cover, sweepFees, topUp, undoTransfer];
