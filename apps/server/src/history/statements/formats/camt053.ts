import { randomUUID } from 'node:crypto';

import { instantsOf } from '@mca/core/contract/date-range';
import { abs, type Currency, toDecimal } from '@mca/core/money';

import { SANDBOX_NOTICE } from '../../documents/page';
import type { Line, Statement } from '../statement';
import { accountNameOf, exchangeOf } from '../wording';
import { field, group, SERVICER_ID, XML_DECLARATION } from './xml';

const NAMESPACE = 'urn:iso:std:iso:20022:tech:xsd:camt.053.001.02';
const MAX_TEXT_LENGTH = 140;

/** ISO 20022's bank-to-customer statement, in version 02. */
export async function* camt053(statement: Statement): AsyncGenerator<string> {
  const { accountId, currency, from, to, closingMinor } = statement;
  const { start, end } = instantsOf(statement, statement.timeZone);
  const created = field('CreDtTm', statement.generatedAt.toISOString());
  const balance = (code: string, amountMinor: bigint, day: string): string =>
    group(
      'Bal',
      group('Tp', group('CdOrPrtry', field('Cd', code))),
      signedAmount(amountMinor, currency),
      date('Dt', day),
    );

  yield [
    XML_DECLARATION,
    `<Document xmlns="${NAMESPACE}"><BkToCstmrStmt>`,
    group('GrpHdr', field('MsgId', withoutHyphens(randomUUID())), created),
    '<Stmt>',
    field('Id', [accountId, from, to].map(withoutHyphens).join('-')),
    created,
    group(
      'FrToDt',
      field('FrDtTm', start.toISOString()),
      field('ToDtTm', new Date(end.getTime() - 1).toISOString()),
    ),
    group(
      'Acct',
      group('Id', group('Othr', field('Id', accountId))),
      field('Ccy', currency),
      field('Nm', accountNameOf(statement)),
      group('Ownr', field('Nm', statement.holder, MAX_TEXT_LENGTH)),
      servicer(statement),
    ),
    balance('OPBD', statement.openingMinor, from),
    balance('CLBD', closingMinor, to),
    balance('CLAV', closingMinor - statement.heldMinor, to),
    '',
  ].join('\n');

  for await (const line of statement.lines()) yield `${entry(line, currency)}\n`;

  if (statement.isSandbox) yield field('AddtlStmtInf', SANDBOX_NOTICE);
  yield '</Stmt></BkToCstmrStmt></Document>\n';
}

/** The schema lets this be left out, but readers such as iso20022.js want a BIC or another id. */
function servicer({ brand }: Statement): string {
  const name = field('Nm', brand.name, MAX_TEXT_LENGTH);
  return group('Svcr', group('FinInstnId', name, group('Othr', field('Id', SERVICER_ID))));
}

function entry(line: Line, currency: Currency): string {
  return group(
    'Ntry',
    field('NtryRef', line.id),
    signedAmount(line.amountMinor, currency),
    field('RvslInd', line.isReversal ? 'true' : undefined),
    field('Sts', 'BOOK'),
    date('BookgDt', line.day),
    date('ValDt', line.day),
    field('AcctSvcrRef', line.id),
    group('BkTxCd', group('Prtry', field('Cd', line.type.toUpperCase()))),
    group(
      'NtryDtls',
      group(
        'TxDtls',
        group('Refs', field('TxId', withoutHyphens(line.transactionId))),
        parties(line),
        line.reference ? group('RmtInf', field('Ustrd', line.reference, MAX_TEXT_LENGTH)) : '',
        // The schema's own field for a rate holds 11 digits, which is too few for ours.
        field('AddtlTxInf', exchangeOf(line)),
      ),
    ),
    field('AddtlNtryInf', line.label),
  );
}

/** A reversal keeps the roles of the entry that it undoes. */
function parties({ type, party, amountMinor, isReversal }: Line): string {
  if (party === undefined || type === 'fee') return '';
  const role = amountMinor < 0n === isReversal ? 'Dbtr' : 'Cdtr';
  return group('RltdPties', group(role, field('Nm', party, MAX_TEXT_LENGTH)));
}

function signedAmount(amountMinor: bigint, currency: Currency): string {
  const amount = `<Amt Ccy="${currency}">${toDecimal(abs(amountMinor), currency)}</Amt>`;
  return amount + field('CdtDbtInd', amountMinor < 0n ? 'DBIT' : 'CRDT');
}

function date(name: string, day: string): string {
  return group(name, field('Dt', day));
}

/** Ids are at most 35 characters. */
function withoutHyphens(text: string): string {
  return text.replaceAll('-', '');
}
