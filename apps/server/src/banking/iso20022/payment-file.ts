// pain.001.001.09. The schema fixes the order of elements, which is the order of the keys here.
import { type BankScheme, bankSchemeOf, routeOf } from '@mca/core/bank-details';
import { type Money, sum, toDecimal, withDecimalPoint } from '@mca/core/money';
import { create } from 'xmlbuilder2';

import type { Beneficiary } from '../../payments';
import type { TrustAccount } from '../../wallets';
import { toHundredths } from './amount';
import { inBankLetters } from './bank-letters';
import { creditorReferenceIn } from './creditor-reference';
import { clipped } from './xml';

export interface FilePayment extends Money, Beneficiary {
  readonly endToEndId: string;
  /** The customer, whom the payee's bank must be able to name. */
  readonly payer: string;
  readonly reference: string;
}

export interface Batch {
  readonly id: string;
  readonly from: TrustAccount;
  readonly sepa: boolean;
  readonly payments: readonly FilePayment[];
}

/** Fits text to a field of at most so many characters. */
type Fit = (text: string, maxLength: number) => string;

const MAX_SEPA_NAME = 70;
const MAX_TOWN = 35;
const MAX_TEXT = 140;
const NOT_PROVIDED = 'NOTPROVIDED';

/** Banks check a SEPA file against a stricter schema, so SEPA batches share a file with no other. */
export function writePaymentFile(
  id: string,
  now: Date,
  batches: readonly [Batch, ...Batch[]],
): string {
  const createdAt = `${now.toISOString().slice(0, 19)}Z`;
  const message = {
    GrpHdr: {
      MsgId: id,
      CreDtTm: createdAt,
      ...totals(batches.flatMap(({ payments }) => payments)),
      InitgPty: { Nm: holderOf(batches[0]).Nm },
    },
    PmtInf: batches.map((batch) => instructions(batch, createdAt.slice(0, 10))),
  };
  const namespace = 'urn:iso:std:iso:20022:tech:xsd:pain.001.001.09';
  return create(
    { encoding: 'UTF-8', invalidCharReplacement: '?' },
    { Document: { '@xmlns': namespace, CstmrCdtTrfInitn: message } },
  ).end({ prettyPrint: true });
}

function totals(payments: readonly FilePayment[]): object {
  const total = sum(payments.map((each) => toHundredths(each.amountMinor, each.currency)));
  return { NbOfTxs: String(payments.length), CtrlSum: withDecimalPoint(total, 2) };
}

function instructions(batch: Batch, day: string): object {
  const { id, from, sepa, payments } = batch;
  const { account, bank } = bankSchemeOf(from);
  return {
    PmtInfId: id,
    PmtMtd: 'TRF',
    BtchBookg: 'false',
    ...totals(payments),
    ...(sepa && { PmtTpInf: { SvcLvl: { Cd: 'SEPA' } } }),
    ReqdExctnDt: { Dt: day },
    Dbtr: holderOf(batch),
    DbtrAcct: { Id: accountId(account), Ccy: from.currency },
    DbtrAgt: agent(from.bic === undefined ? bank : { kind: 'bic', bic: from.bic }),
    ChrgBr: sepa ? 'SLEV' : 'SHAR',
    CdtTrfTxInf: payments.map((payment) => creditTransfer(payment, batch)),
  };
}

function holderOf({ from, sepa }: Batch): { Nm: string } {
  const { name, town, townCountry = from.country } = from;
  const fit = sepa ? transliterated : asTyped;
  return { Nm: nameOf(name, fit, sepa), ...address(town, townCountry, fit) };
}

function creditTransfer(payment: FilePayment, { from, sepa }: Batch): object {
  const { endToEndId, currency, country, purpose } = payment;
  const { account, bank } = bankSchemeOf(payment);
  const route = routeOf(payment, from);
  // A country's own clearing system can want its own script, as Japan's does.
  const fit = route.kind === 'domestic' ? asTyped : transliterated;
  return {
    PmtId: { InstrId: endToEndId, EndToEndId: endToEndId },
    Amt: { InstdAmt: { '@Ccy': currency, '#': toDecimal(payment.amountMinor, currency) } },
    UltmtDbtr: { Nm: nameOf(payment.payer, fit, sepa) },
    ...(bank && { CdtrAgt: agent(bank) }),
    Cdtr: { Nm: nameOf(payment.name, fit, sepa), ...address(payment.town, country, fit) },
    CdtrAcct: { Id: accountId(account) },
    ...(route.needsPurpose && purpose && { RgltryRptg: regulatoryReport(country, purpose) }),
    ...remittance(payment, account, fit),
  };
}

function nameOf(name: string, fit: Fit, sepa: boolean): string {
  return fit(name, sepa ? MAX_SEPA_NAME : MAX_TEXT) || NOT_PROVIDED;
}

/** Banks turn away a structured address that has a country and no town. */
function address(town: string | null | undefined, country: string, fit: Fit): object {
  return town ? { PstlAdr: { TwnNm: fit(town, MAX_TOWN) || NOT_PROVIDED, Ctry: country } } : {};
}

/** Some banks read the code, and others pass on only the line of text. */
function regulatoryReport(country: string, purpose: string): object {
  const Dtls = { Ctry: country, Cd: purpose, Inf: `/BENEFRES/${country}//${purpose}` };
  return { DbtCdtRptgInd: 'CRED', Dtls };
}

function remittance(
  { reference, country }: FilePayment,
  account: BankScheme['account'],
  fit: Fit,
): object {
  // Clearing systems without IBANs have no field for a creditor's reference, and would drop it.
  const structured = account.kind === 'iban' && creditorReferenceIn(reference, country);
  if (structured) {
    const Tp = { CdOrPrtry: { Cd: 'SCOR' }, Issr: structured.issuer };
    return { RmtInf: { Strd: { CdtrRefInf: { Tp, Ref: structured.reference } } } };
  }
  const message = fit(reference, MAX_TEXT);
  return message === '' ? {} : { RmtInf: { Ustrd: message } };
}

function accountId({ kind, id }: BankScheme['account']): object {
  return kind === 'iban' ? { IBAN: id } : { Othr: { Id: id } };
}

function agent(bank: BankScheme['bank']): object {
  if (bank === null) return { FinInstnId: { Othr: { Id: NOT_PROVIDED } } };
  if (bank.kind === 'bic') return { FinInstnId: { BICFI: bank.bic } };
  return { FinInstnId: { ClrSysMmbId: { ClrSysId: { Cd: bank.system }, MmbId: bank.memberId } } };
}

/** Cut afterwards, since one letter can become several. */
function transliterated(text: string, maxLength: number): string {
  return inBankLetters(text).slice(0, maxLength).trimEnd();
}

/** xmlbuilder2 decodes text once, then leaves what looks like an entity: `&x;` would break a file. */
function asTyped(text: string, maxLength: number): string {
  return clipped(text, maxLength).replaceAll('&', '&amp;amp;');
}
