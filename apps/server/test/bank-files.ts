// The files that a bank would send.
import escapeHtml from 'escape-html';

const TRUST_IDS: Record<string, string> = {
  GBP: '55779911',
  EUR: 'DE89370400440532013000',
  HUF: 'HU42117730161111101800000000',
  JPY: '7654321',
  USD: '000123456789',
};

export interface TestEntry {
  /** Signed, in major units. */
  amount: string;
  text?: string;
  payer?: string;
  endToEndId?: string;
  bankReference?: string;
  returnCode?: string;
  batchId?: string;
  /** The bank's own words on the entry. */
  bankText?: string;
  reversal?: boolean;
  day?: string;
  /** The transfers of an entry that is a batch. */
  parts?: TestEntry[];
}

export interface TestStatement {
  currency?: string;
  account?: string;
  opening?: string;
  /** Worked out from the entries, unless given. */
  closing?: string;
  day?: string;
  entries?: TestEntry[];
}

const tag = (path: string, content?: string) =>
  content === undefined
    ? ''
    : path.split('/').reduceRight((inner, name) => `<${name}>${inner}</${name}>`, content);
const text = (path: string, content?: string) => tag(path, content && escapeHtml(content));
const amountOf = (currency: string, amount: string) =>
  `<Amt Ccy="${currency}">${amount.replace('-', '')}</Amt>` +
  tag('CdtDbtInd', amount.startsWith('-') ? 'DBIT' : 'CRDT');

export function closingOf({ opening = '0', entries = [] }: TestStatement) {
  const total = [opening, ...entries.map(({ amount }) => amount)].reduce(
    (sum, amount) => sum + Math.round(Number(amount) * 100),
    0,
  );
  return String(total / 100);
}

function detailsXml(entry: TestEntry, amount = '') {
  return tag(
    'TxDtls',
    tag('Refs/EndToEndId', entry.endToEndId ?? 'NOTPROVIDED') +
      amount +
      text('RltdPties/Dbtr/Pty/Nm', entry.payer) +
      text('RmtInf/Ustrd', entry.text) +
      tag('RtrInf/Rsn/Cd', entry.returnCode),
  );
}

function entryXml(entry: TestEntry, currency: string, day: string) {
  const details =
    entry.parts?.map((part) => detailsXml(part, amountOf(currency, part.amount))).join('') ??
    (entry.batchId ? tag('Btch/PmtInfId', entry.batchId) : detailsXml(entry));
  return tag(
    'Ntry',
    amountOf(currency, entry.amount) +
      tag('RvslInd', entry.reversal?.toString()) +
      tag('Sts/Cd', 'BOOK') +
      tag('BookgDt/Dt', entry.day ?? day) +
      tag('AcctSvcrRef', entry.bankReference) +
      tag('BkTxCd/Prtry/Cd', 'TRF') +
      tag('NtryDtls', details) +
      text('AddtlNtryInf', entry.bankText),
  );
}

/** A camt.053.001.08 file. */
export function statementXml(...statements: TestStatement[]) {
  const parts = statements.map((statement) => {
    const { currency = 'GBP', opening = '0', day = '2026-06-15', entries = [] } = statement;
    const account = statement.account ?? TRUST_IDS[currency] ?? '';
    const balance = (code: string, amount: string) =>
      tag('Bal', tag('Tp/CdOrPrtry/Cd', code) + amountOf(currency, amount) + tag('Dt/Dt', day));
    return tag(
      'Stmt',
      tag('Id', day) +
        tag(/^[A-Z]/.test(account) ? 'Acct/Id/IBAN' : 'Acct/Id/Othr/Id', account) +
        balance('OPBD', opening) +
        balance('CLBD', statement.closing ?? closingOf(statement)) +
        entries.map((entry) => `\n${entryXml(entry, currency, day)}`).join(''),
    );
  });
  return documentXml('camt.053.001.08', tag('BkToCstmrStmt', parts.join('\n')));
}

export interface TestStatus {
  id: string;
  code?: string;
  reason?: string;
  words?: string;
}

/** A pain.002.001.03 file. */
export function statusXml(file: TestStatus, batch?: TestStatus, payments: TestStatus[] = []) {
  const status = ({ id, code, reason, words }: TestStatus, idTag: string, codeTag: string) =>
    tag(idTag, id) +
    tag(codeTag, code) +
    tag('StsRsnInf', tag('Rsn/Cd', reason) + text('AddtlInf', words) || undefined);
  const details = payments.map((each) =>
    tag('TxInfAndSts', status(each, 'OrgnlEndToEndId', 'TxSts')),
  );
  const report =
    tag('OrgnlGrpInfAndSts', status(file, 'OrgnlMsgId', 'GrpSts')) +
    tag(
      'OrgnlPmtInfAndSts',
      batch && status(batch, 'OrgnlPmtInfId', 'PmtInfSts') + details.join(''),
    );
  return documentXml('pain.002.001.03', tag('CstmrPmtStsRpt', report));
}

function documentXml(version: string, message: string) {
  return `<?xml version="1.0" encoding="UTF-8"?>
<Document xmlns="urn:iso:std:iso:20022:tech:xsd:${version}">${message}</Document>`;
}

/** The ids in one of our pain.001 files. Payments are keyed by their reference. */
export function idsIn(pain001: string) {
  const payments = pain001.matchAll(/<EndToEndId>(\w+)<.*?<Ustrd>(.*?)</gs);
  return {
    file: /<MsgId>(.*?)</.exec(pain001)?.[1],
    batches: [...pain001.matchAll(/<PmtInfId>(.*?)</g)].map(([, id]) => id),
    payments: Object.fromEntries([...payments].map(([, id, reference]) => [reference, id])),
  };
}
