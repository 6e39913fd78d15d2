import { explained, line } from '@mca/core/contract/fields';
import { Refusal } from '@mca/core/messages';
import { type Currency, formatMoney, minorPerMajor, type Money } from '@mca/core/money';

import {
  audited,
  type AuditedReport,
  checked,
  checkedCurrency,
  type Open,
  type Usage,
} from '../../platform/cli';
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

const REFERENCE = [
  '--reference <text>',
  "text that the bank's statement shows with it",
  checked(bankReference),
] as const;

function takesAmount(command: Usage): Usage<[string, Currency], { reference: string }> {
  return command
    .argument('<amount>', 'such as 1250.50')
    .argument('<amount-currency>', 'its currency', checkedCurrency)
    .requiredOption(...REFERENCE);
}

function outOfTrust({ currency: code, amountMinor }: Money): Money {
  return { currency: code, amountMinor: -amountMinor };
}

function report(verb: string, transfers: readonly Leg[]): AuditedReport {
  const moves = transfers.map(({ currency: code, amountMinor }) =>
    amountMinor > 0n
      ? `${formatMoney(amountMinor, code)} into trust`
      : `${formatMoney(-amountMinor, code)} out of trust`,
  );
  return { record: { transfers }, text: `${verb} ${moves.join(' and ')}.` };
}

async function record(
  open: Open,
  kind: Leg['kind'],
  reference: string,
  moves: Money[],
): Promise<AuditedReport> {
  const legs = moves.map((money) => ({ kind, reference, ...money }));
  await recordTransfers(await open(), () => legs);
  return report('Recorded', legs);
}

const cover = audited({
  name: 'cover',
  description: 'record a trade between two trust accounts that covers an FX position',
  routine: true,
  configure: (command) =>
    command
      .argument('<sold>', 'the amount that left trust, such as 1250.50')
      .argument('<sold-currency>', 'its currency', checkedCurrency)
      .argument('<bought>', 'the amount that came in')
      .argument('<bought-currency>', 'its currency', checkedCurrency)
      .requiredOption(...REFERENCE),
  run(open, [sold, from, bought, to], { reference }) {
    const moves = [outOfTrust(moneyOf(sold, from)), moneyOf(bought, to)];
    if (from === to) {
      throw Refusal.plain('same_currency', 'A cover trade is between two currencies');
    }
    return record(open, 'cover', reference, moves);
  },
});

const sweepFees = audited({
  name: 'sweep-fees',
  description: "record fees taken out of trust, or a bank's charge paid from them",
  routine: true,
  configure: takesAmount,
  run: (open, amount, { reference }) =>
    record(open, 'sweep', reference, [outOfTrust(moneyOf(...amount))]),
});

const topUp = audited({
  name: 'top-up',
  description: "record the firm's own money, or interest, paid into trust",
  routine: true,
  configure: takesAmount,
  run: (open, amount, { reference }) => record(open, 'top_up', reference, [moneyOf(...amount)]),
});

const undoTransfer = audited({
  name: 'undo-transfer',
  description: 'take back a cover trade, sweep or top-up that no statement has confirmed',
  configure: (command) => command.argument('<reference>', 'as recorded', checked(bankReference)),
  run: async (open, [reference]) =>
    report('Took back', await undoTransfers(await open(), reference)),
});

export const treasuryCommands = [cover, sweepFees, topUp, undoTransfer];
