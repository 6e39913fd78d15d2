// pain.002: what the bank thinks of a payment file, as a whole, by batch or by payment.
import { all, clipped, type Element, first, textAt } from './xml';
import { meansNotMade, reasonOf } from './reasons';

export interface Status {
  /** Of the file, the batch or the payment. */
  readonly id: string;
  /** Such as ACCP or RJCT. Null where the report leaves it to another level. */
  readonly code: string | null;
  readonly reason: string | null;
  /** Turned away as a repeat, so the original may well have been paid. */
  readonly duplicate: boolean;
  /** Its coded reason means that the payment was not made. */
  readonly notMade: boolean;
}

/** A bank that can't parse a file can't quote the ids in it either. */
export const NO_ID = '(no id)';
const MAX_CODE_LENGTH = 70;

export interface StatusReport {
  readonly file: Status;
  readonly batches: readonly Status[];
  readonly payments: readonly Status[];
}

const DUPLICATE = /\b(DU0\d|DUPL|AM05)\b|duplicat/i;

export function readPaymentStatus(payment: Element): Status {
  const id = textAt(payment, 'OrgnlEndToEndId') ?? textAt(payment, 'OrgnlInstrId');
  return readStatus(payment, id, 'TxSts');
}

export function readStatusReport(report: Element, payments: readonly Status[]): StatusReport {
  const group = first(report, 'OrgnlGrpInfAndSts') ?? report;
  return {
    file: readStatus(group, textAt(group, 'OrgnlMsgId'), 'GrpSts'),
    batches: all(report, 'OrgnlPmtInfAndSts').map((batch) =>
      readStatus(batch, textAt(batch, 'OrgnlPmtInfId'), 'PmtInfSts'),
    ),
    payments,
  };
}

function readStatus(element: Element, id: string | undefined, codePath: string): Status {
  const code = textAt(element, codePath);
  return {
    id: clipped(id ?? NO_ID, MAX_CODE_LENGTH),
    code: code === undefined ? null : clipped(code, MAX_CODE_LENGTH),
    reason: reasonOf(first(element, 'StsRsnInf')) ?? null,
    duplicate: DUPLICATE.test(textAt(element, 'StsRsnInf/Rsn/Cd', 'StsRsnInf/AddtlInf') ?? ''),
    notMade: meansNotMade(element),
  };
}

export function isRejection({ code }: Status): boolean {
  return code === 'RJCT';
}

export function rejectionsIn({ file, batches, payments }: StatusReport): Status[] {
  return [file, ...batches, ...payments].filter(isRejection);
}

/** Gives a look-up of each payment's rejection, if it has one. The most specific status wins. */
export function rejectionFinder(
  report: StatusReport,
): (batchId: string, endToEndId: string) => Status | undefined {
  const byId = (statuses: readonly Status[]): Map<string, Status> =>
    new Map(statuses.map((status) => [status.id.toUpperCase(), status]));
  const [batches, payments] = [byId(report.batches), byId(report.payments)];

  return (batchId, endToEndId) => {
    const levels = [payments.get(endToEndId), batches.get(batchId), report.file];
    const status = levels.find((level) => level?.code);
    if (!status || !isRejection(status)) return undefined;
    // A bank may list the payments as rejected, and give its reason once, higher up.
    const explained = levels.find((level) => level?.reason);
    const duplicate = levels.some((level) => level?.duplicate);
    const notMade = !duplicate && explained?.notMade === true;
    return { ...status, reason: explained?.reason ?? null, duplicate, notMade };
  };
}
