// The transfers that a statement's entry stands for, with the texts that say whose each one is.
import { MAX_NAME_LENGTH } from '@mca/core/limits';
import { sum } from '@mca/core/money';

import { type BankAmount, currencyCodeOf, readAmount } from './amount';
import { reasonOf } from './reasons';
import { all, clipped, type Element, first, textAt } from './xml';

/** One transfer. An entry has several when the bank books a batch as one amount. */
export interface EntryPart {
  readonly hundredths: bigint;
  readonly endToEndId: string | null;
  readonly bankReference: string | null;
  readonly counterparty: string | null;
  /** The text to show: the payer's, or failing that the bank's. */
  readonly remittance: string;
  /** The rest of what is said about this transfer alone. */
  readonly otherText: string | null;
  /** What is said about a whole batch. It may quote any one part, so it speaks for none. */
  readonly batchText: string | null;
  readonly returnReason: string | null;
  /** A debit that the bank marks as undoing a credit. */
  readonly isReversal: boolean;
}

export const NO_DETAILS: Omit<EntryPart, 'hundredths'> = {
  endToEndId: null,
  bankReference: null,
  counterparty: null,
  remittance: '',
  otherText: null,
  batchText: null,
  returnReason: null,
  isReversal: false,
};

/** What an entry says of all its parts. It is read once, as they may be very many. */
interface Shared {
  readonly bankReference: string | undefined;
  readonly partText: string | undefined;
  readonly batchText: string | null;
  readonly isMarkedReversal: boolean;
}

const MAX_ID_LENGTH = 70;
const MAX_TEXT_LENGTH = 2000;
/** Short, since every part keeps a copy. */
const MAX_BATCH_TEXT_LENGTH = 140;

const DETAILS = 'NtryDtls/TxDtls';
const BOOKED_AMOUNTS = ['Amt', 'AmtDtls/TxAmt/Amt'];
const OTHER_AMOUNTS = ['CntrValAmt', 'InstdAmt', 'AnncdPstngAmt', 'PrtryAmt'].map(
  (name) => `AmtDtls/${name}/Amt`,
);
const AMOUNTS = [...BOOKED_AMOUNTS, ...OTHER_AMOUNTS];
/** Charges make a part's amounts differ, so each kind has a turn at being the one that was booked. */
const PREFERENCES = AMOUNTS.map((path) => [path, ...AMOUNTS]);

const REMITTANCE = ['RmtInf/Strd/CdtrRefInf/Ref', 'RmtInf/Ustrd', 'RmtInf/Strd/AddtlRmtInf'];
const OTHER_REFERENCES = [
  'RmtInf/Strd/RfrdDocInf/Nb',
  'RltdRmtInf/RmtId',
  'Refs/InstrId',
  'Refs/Prtry/Ref',
];

/** Undefined for a batch. */
export function readTransfer(entry: Element, total: BankAmount): [EntryPart] | undefined {
  const details = all(entry, DETAILS);
  if (!isOneTransfer(entry, details, total)) return undefined;
  return [readPart(sharedBy(entry, 'part'), details[0], total.hundredths)];
}

export function readBatch(entry: Element, total: BankAmount): EntryPart[] {
  const details = all(entry, DETAILS);
  const shared = sharedBy(entry, 'batch');
  for (const paths of PREFERENCES) {
    const amounts = amountsOf(entry, details, total, paths);
    if (amounts) return amounts.map((amount, at) => readPart(shared, details[at], amount));
  }
  // Details that don't add up can't say whose the money is, so the entry stays whole and bare.
  const said = textAt(entry, 'AddtlNtryInf', ...REMITTANCE.map((path) => `${DETAILS}/${path}`));
  const whole = readPart(shared, undefined, total.hundredths);
  return [{ ...whole, batchText: field(said, MAX_TEXT_LENGTH) }];
}

/**
 * The parts by which an entry is known when it is imported again. Stored fingerprints depend on
 * them, so they must stay as they are, however much more `readBatch` learns to read.
 */
export function identifyingParts(entry: Element, total: BankAmount): EntryPart[] {
  const details = all(entry, DETAILS);
  const shared = { ...sharedBy(entry, 'part'), isMarkedReversal: false };
  const several = details.length > 1;
  const amounts = several ? amountsOf(entry, details, total, BOOKED_AMOUNTS) : undefined;
  if (amounts) return amounts.map((amount, at) => readPart(shared, details[at], amount));
  return [readPart(shared, several ? undefined : details[0], total.hundredths)];
}

/** A bank may count a batch's transfers without listing them, or list only the first. */
function isOneTransfer(entry: Element, details: Element[], total: BankAmount): boolean {
  const counts = all(entry, 'NtryDtls/Btch/NbOfTxs').map(({ text }) => Number(text));
  if (details.length > 1 || counts.length > 1 || counts.some((count) => count > 1)) return false;
  if (total.hundredths < 0n) return true;

  const amountsAt = (paths: string[]): bigint[] =>
    details.flatMap((detail) =>
      paths.flatMap((path) => amountOf(entry, detail, total, [path]) ?? []),
    );
  const [booked] = amountsAt(BOOKED_AMOUNTS);
  const amounts = booked === undefined ? amountsAt(OTHER_AMOUNTS) : [booked];
  if (amounts.length === 0) return counts[0] === 1 || !first(entry, 'NtryDtls/Btch');
  // Charges can make a credit smaller than its transfer, but nothing makes it larger.
  return amounts.some((amount) => amount >= total.hundredths);
}

/** Undefined unless every detail has an amount, and they add up to the entry's. */
function amountsOf(
  entry: Element,
  details: Element[],
  total: BankAmount,
  paths: string[],
): bigint[] | undefined {
  const amounts = details.flatMap((detail) => amountOf(entry, detail, total, paths) ?? []);
  const isWhole = amounts.length > 0 && amounts.length === details.length;
  return isWhole && sum(amounts) === total.hundredths ? amounts : undefined;
}

function amountOf(
  entry: Element,
  detail: Element,
  { currency }: BankAmount,
  paths: string[],
): bigint | undefined {
  const amount = paths
    .flatMap((path) => all(detail, path))
    .find((candidate) => currencyCodeOf(candidate) === currency);
  return amount && readAmount(amount, first(detail, 'CdtDbtInd') ? detail : entry).hundredths;
}

function sharedBy(entry: Element, textIsAbout: 'part' | 'batch'): Shared {
  const text = textAt(entry, 'AddtlNtryInf');
  return {
    bankReference: textAt(entry, 'AcctSvcrRef'),
    partText: textIsAbout === 'part' ? text : undefined,
    batchText: textIsAbout === 'batch' ? field(text, MAX_BATCH_TEXT_LENGTH) : null,
    isMarkedReversal: ['true', '1'].includes(textAt(entry, 'RvslInd') ?? ''),
  };
}

function readPart(shared: Shared, detail: Element | undefined, hundredths: bigint): EntryPart {
  const isReversal = hundredths < 0n && shared.isMarkedReversal;
  // A reversal keeps the parties of the credit that it undoes.
  const payer = hundredths >= 0n || isReversal ? nameOf(detail, 'Dbtr') : undefined;
  const party = payer ?? (hundredths < 0n ? nameOf(detail, 'Cdtr') : undefined);
  const endToEndId = textAt(detail, 'Refs/EndToEndId');
  const bankReference = textAt(detail, 'Refs/AcctSvcrRef') ?? shared.bankReference;
  const texts = [textAt(detail, ...REMITTANCE), textAt(detail, 'AddtlTxInf'), shared.partText];
  const [remittance, ...rest] = texts.filter(Boolean);
  const otherText = [textAt(detail, ...OTHER_REFERENCES), ...rest].filter(Boolean).join(' ');
  return {
    hundredths,
    endToEndId: endToEndId === 'NOTPROVIDED' ? null : field(endToEndId, MAX_ID_LENGTH),
    bankReference: field(bankReference, MAX_ID_LENGTH),
    counterparty: field(party, MAX_NAME_LENGTH),
    remittance: field(remittance, MAX_TEXT_LENGTH) ?? '',
    otherText: field(otherText, MAX_TEXT_LENGTH),
    batchText: shared.batchText,
    returnReason: reasonOf(first(detail, 'RtrInf')) ?? null,
    isReversal,
  };
}

/** Version 08 puts the name inside Pty. */
function nameOf(detail: Element | undefined, party: 'Dbtr' | 'Cdtr'): string | undefined {
  return textAt(detail, `RltdPties/${party}/Nm`, `RltdPties/${party}/Pty/Nm`);
}

function field(text: string | undefined, maxLength: number): string | null {
  return text ? clipped(text, maxLength) : null;
}
