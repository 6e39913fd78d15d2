import { toDecimal } from '@mca/core/money';

import type { Line, Statement } from '../statement';
import { detailsOf, titleOf } from '../wording';
import { field, group, SERVICER_ID, XML_DECLARATION } from './xml';

const HEADER =
  '<?OFX OFXHEADER="200" VERSION="211" SECURITY="NONE" OLDFILEUID="NONE" NEWFILEUID="NONE"?>';
const SUCCESS = group('STATUS', field('CODE', '0'), field('SEVERITY', 'INFO'));
const MAX_NAME_LENGTH = 32;
const MAX_MEMO_LENGTH = 255;

/** OFX 2.1.1. Dates have no time, so that no importer moves a line into another day. */
export async function* ofx(statement: Statement): AsyncGenerator<string> {
  const { currency, from, to, generatedAt, closingMinor, heldMinor } = statement;
  const balance = (name: string, amountMinor: bigint): string =>
    group(name, field('BALAMT', toDecimal(amountMinor, currency)), date('DTASOF', to));

  yield [
    XML_DECLARATION,
    HEADER,
    '<OFX>',
    group(
      'SIGNONMSGSRSV1',
      group(
        'SONRS',
        SUCCESS,
        date('DTSERVER', generatedAt.toISOString().slice(0, 19)),
        field('LANGUAGE', 'ENG'),
      ),
    ),
    `<BANKMSGSRSV1><STMTTRNRS>${field('TRNUID', '0')}${SUCCESS}<STMTRS>`,
    field('CURDEF', currency),
    group(
      'BANKACCTFROM',
      field('BANKID', SERVICER_ID),
      field('ACCTID', statement.accountId),
      field('ACCTTYPE', 'CHECKING'),
    ),
    `<BANKTRANLIST>${date('DTSTART', from)}${date('DTEND', to)}\n`,
  ].join('\n');

  for await (const line of statement.lines()) {
    yield (
      group(
        'STMTTRN',
        field('TRNTYPE', typeOf(line)),
        date('DTPOSTED', line.day),
        field('TRNAMT', toDecimal(line.amountMinor, currency)),
        field('FITID', line.id),
        field('NAME', titleOf(line), MAX_NAME_LENGTH),
        field('MEMO', detailsOf(line).join(' - '), MAX_MEMO_LENGTH),
      ) + '\n'
    );
  }

  yield [
    '</BANKTRANLIST>',
    balance('LEDGERBAL', closingMinor),
    balance('AVAILBAL', closingMinor - heldMinor),
    '</STMTRS></STMTTRNRS></BANKMSGSRSV1>',
    '</OFX>\n',
  ].join('\n');
}

function date(name: string, iso: string): string {
  return field(name, iso.replace(/\D/g, ''));
}

function typeOf({ type, amountMinor }: Line): string {
  if (amountMinor > 0n) return 'CREDIT';
  if (type === 'fee') return 'FEE';
  return type === 'card_spend' ? 'POS' : 'DEBIT';
}
