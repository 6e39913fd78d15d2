// The spreadsheets of a year. Dates are ISO's, which every spreadsheet reads the same way.
import { type Currency, type IsoMoney, rateToDecimal } from '@mca/core/money';
import { counterpartyOf, factsOf, TRANSACTION_KINDS } from '@mca/core/transactions';

import { utcDay } from '../../platform/clock';
import type { Queryable } from '../../platform/db';
import type { Book } from '../costs/checkpoints';
import { dayFormat } from '../documents/page';
import { categoryName, type Remarks, remarksOn } from '../documents/remarks';
import { BYTE_ORDER_MARK, type Cell, csvRow } from '../documents/spreadsheet';
import type { Line, Statement } from '../statements/statement';
import { accountNameOf, printable } from '../statements/wording';
import type { Disposal } from './gains';
import { baseSideOf, type Valuer } from './valuer';

const BATCH_SIZE = 500;

/** A statement's line, with the fee that followed it. A fee alone has no amount. */
interface Movement {
  readonly line: Line;
  readonly amountMinor: bigint;
  feeMinor: bigint;
  balanceMinor: bigint;
}

export async function* transactionsSheet(
  db: Queryable,
  { userId, base }: Book,
  statements: readonly Statement[],
  valueOf: Valuer,
): AsyncGenerator<string> {
  yield (
    BYTE_ORDER_MARK +
    csvRow([
      ...['Date', 'Account', 'Line id', 'Transaction id', 'Type', 'Name', 'Reference', 'Category'],
      ...['Currency', 'Amount', 'Fee', 'Balance', 'Other currency', 'Other amount', 'Pair', 'Rate'],
      ...['Base currency', 'Base value', 'Base fee', 'Tags', 'Note'],
    ])
  );
  for (const statement of statements) {
    for await (const batch of movementsOf(statement)) {
      const remarks = await remarksOn(
        db,
        userId,
        batch.map(({ line }) => line.transactionId),
      );
      for (const movement of batch) {
        yield csvRow(
          cellsOf(statement, movement, remarks.get(movement.line.transactionId), base, valueOf),
        );
      }
    }
  }
}

async function* movementsOf(statement: Statement): AsyncGenerator<Movement[]> {
  let batch: Movement[] = [];
  for await (const line of statement.lines()) {
    const { amountMinor, balanceMinor, transactionId, booking } = line;
    const last = batch.at(-1);
    const isSameStep =
      last?.line.transactionId === transactionId && last.line.booking.revision === booking.revision;
    if (booking.isFee && isSameStep) {
      Object.assign(last, { feeMinor: last.feeMinor + amountMinor, balanceMinor });
      continue;
    }
    if (batch.length === BATCH_SIZE) {
      yield batch;
      batch = [];
    }
    const feeMinor = line.type === 'fee' ? amountMinor : 0n;
    batch.push({ line, amountMinor: amountMinor - feeMinor, feeMinor, balanceMinor });
  }
  yield batch;
}

function cellsOf(
  statement: Statement,
  { line, amountMinor, feeMinor, balanceMinor }: Movement,
  remarks: Remarks | undefined,
  base: Currency,
  valueOf: Valuer,
): Cell[] {
  const { currency } = statement;
  const own = (minor: bigint): IsoMoney => ({ currency, amountMinor: minor });
  const dayValue = (minor: bigint): bigint | undefined =>
    valueOf({ currency, amountMinor: minor }, utcDay(line.booking.postedAt));
  const { otherSide } = line;
  const exchangedMinor = otherSide && baseSideOf(factsOf(line.booking), base);
  const valueMinor =
    exchangedMinor === undefined
      ? dayValue(amountMinor)
      : exchangedMinor * (amountMinor < 0n ? -1n : 1n);
  return [
    ...[line.day, accountNameOf(statement), line.id, line.transactionId, line.label],
    ...[line.party, line.reference, remarks?.category && categoryName(remarks.category)],
    ...[currency, own(amountMinor), own(feeMinor), own(balanceMinor)],
    ...[otherSide?.money.currency, otherSide?.money],
    otherSide?.rate && `${otherSide.rate.from}/${otherSide.rate.to}`,
    otherSide?.rate && rateToDecimal(otherSide.rate.rate),
    ...[base, moneyIn(base, valueMinor), moneyIn(base, dayValue(feeMinor))],
    ...[remarks?.tags.join(' '), remarks?.note],
  ];
}

export async function* gainsSheet(
  disposals: AsyncIterable<Disposal>,
  base: Currency,
  timeZone: string,
): AsyncGenerator<string> {
  yield (
    BYTE_ORDER_MARK +
    csvRow([
      ...['Date', 'Transaction id', 'Type', 'Name', 'Currency', 'Amount that left'],
      ...['Base currency', 'Value', 'Cost', 'Gain or loss'],
    ])
  );
  const dayOf = dayFormat(timeZone);
  for await (const disposal of disposals) {
    const { facts, currency, amountMinor, valueMinor, costMinor, gainMinor } = disposal;
    const type = TRANSACTION_KINDS[facts.type].name + (disposal.isFee ? ' fee' : '');
    yield csvRow([
      ...[dayOf(disposal.postedAt), disposal.transactionId, type],
      ...[printable(counterpartyOf(facts) ?? ''), currency, { currency, amountMinor }, base],
      ...[valueMinor, costMinor, gainMinor].map((minor) => moneyIn(base, minor)),
    ]);
  }
}

function moneyIn(currency: Currency, amountMinor: bigint | undefined): Cell {
  return amountMinor === undefined ? undefined : { currency, amountMinor };
}
