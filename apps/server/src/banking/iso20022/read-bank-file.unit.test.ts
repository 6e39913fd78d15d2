import { Refusal } from '@mca/core/messages';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { statementXml, statusXml } from '../../../test/bank-files';
import { parseFile as parse } from '../../../test/parse-bank-file';

const STATEMENT = statementXml({
  opening: '-5.00',
  entries: [
    { amount: '20.50', text: 'Rent', payer: 'Zoë 京都', bankReference: 'B1' },
    { amount: '-3.00', parts: [{ amount: '-1.00', endToEndId: 'E1' }, { amount: '-2.00' }] },
  ],
});
const REPORT = statusXml({ id: 'F1', code: 'PART' }, { id: 'B1' }, [
  { id: 'E1', code: 'RJCT', reason: 'AC04' },
]);

describe('a statement', () => {
  it('gives its balances, and its entries with their parts', async () => {
    expect((await parse(STATEMENT)).statements).toMatchObject([
      {
        account: '55779911',
        openingHundredths: -500n,
        closingHundredths: 1250n,
        entries: [
          { parts: [{ hundredths: 2050n, counterparty: 'Zoë 京都', remittance: 'Rent' }] },
          { parts: [{ hundredths: -100n, endToEndId: 'E1' }, { endToEndId: null }] },
        ],
      },
    ]);
  });

  const pendingEntry = '<Ntry><Amt Ccy="GBP">9</Amt><Sts>PDNG</Sts></Ntry></Stmt>';
  it.each([
    ['a byte-order mark', `\ufeff${STATEMENT}`],
    ['prefixes', STATEMENT.replace(/<(\/?)(?=[A-Z])/g, '<$1c:').replace('xmlns', 'xmlns:c')],
    ['no namespace', STATEMENT.replace(/ xmlns=".*?"/, '')],
    ['an envelope', `${STATEMENT.replace('<Document', '<Body><Document')}</Body>`],
    ['version 02', STATEMENT.replace(/<Cd>BOOK<\/Cd>/g, 'BOOK').replace(/<\/?Pty>/g, '')],
    ['the previous close as its opening', STATEMENT.replace('OPBD', 'PRCD')],
    ['interim balances', STATEMENT.replace(/OPBD|CLBD/g, 'ITBD')],
    ['extra decimal zeros', STATEMENT.replace('20.50', '0020.50000')],
    ['padded text', STATEMENT.replace(/>([^<\s][^<]*)</g, '>\r\n  $1\r\n<')],
    ['CDATA', STATEMENT.replace('Rent', 'Re<![CDATA[nt]]>')],
    ['times of day', STATEMENT.replace(/<Dt>(2026.*?)<\/Dt>/g, '<DtTm>$1T23:30:00-05:00</DtTm>')],
    ['an entry not yet booked', STATEMENT.replace('</Stmt>', pendingEntry)],
  ])('reads the same with %s', async (_name, xml) => {
    expect(await parse(xml)).toEqual(await parse(STATEMENT));
  });

  it('reads the same a byte at a time', async () => {
    const bytes = [...Buffer.from(STATEMENT)].map((byte) => Uint8Array.of(byte));
    expect(await parse(...bytes)).toEqual(await parse(STATEMENT));
  });

  it.each([
    ['ISO-8859-1', 'J\xf6rg S\xfc\xdf', 'latin1', 'Jörg Süß'],
    ['windows-1252', '\x8aimon O\x92Neill \x80', 'latin1', 'Šimon O’Neill €'],
    ['ISO-8859-2', '\xa3ukasz', 'latin1', 'Łukasz'],
    ['UTF-16', 'Zoë 京都', 'utf16le', 'Zoë 京都'],
  ] as const)('reads text declared as %s', async (declared, written, bytes, payer) => {
    const xml = STATEMENT.replace('UTF-8', declared).replace('Zoë 京都', written);
    const { statements } = await parse(Buffer.from(xml, bytes));
    expect(statements[0].entries[0].parts[0].counterparty).toBe(payer);
  });

  it('cuts over-long text between characters', async () => {
    const { statements } = await parse(STATEMENT.replace('Zoë 京都', `x${'😀'.repeat(500)}`));
    expect(statements[0].entries[0].parts[0].counterparty).toBe(`x${'😀'.repeat(69)}`);
  });

  it("keeps a batch whole, and nobody's, when its parts don't add up", async () => {
    const { statements } = await parse(STATEMENT.replace('>2.00<', '>2.01<'));
    expect(statements[0].entries[1].parts).toMatchObject([{ hundredths: -300n, endToEndId: null }]);
  });

  it.each([
    [STATEMENT.replace('<Document', '<!DOCTYPE d [<!ENTITY a "b">]><Document'), 'entity declar'],
    [STATEMENT.slice(0, -20), "isn't well-formed XML"],
    ['', 'is empty'],
    [Buffer.from(STATEMENT.replace('京都', ''), 'latin1'), "isn't UTF-8"],
    ['<Document><BkToCstmrAcctRpt/></Document>', 'no camt.053 statement or pain.002'],
    ['<a>'.repeat(100), 'nest too deeply'],
    [`<a>${'<b/>'.repeat(400_000)}`, 'too large'],
    [`<a>${`<b>${'x'.repeat(900_000)}</b>`.repeat(9)}`, 'too large'],
    [STATEMENT.replace('<TxDtls>', `${'<TxDtls/>'.repeat(20_000)}$&`), 'too large'],
    [
      STATEMENT.replace(
        /B1(.*?)<TxDtls>/,
        `${'B'.repeat(9000)}$1${'<TxDtls/>'.repeat(2000)}<TxDtls>`,
      ),
      'too large',
    ],
    [`<a>${'x<!---->'.repeat(130_000)}`, 'over a million characters'],
    [`<a b="${'x'.repeat(1_000_001)}`, 'over a million characters'],
    [STATEMENT.replace('20.50', '20,50'), 'Line 3: "20,50" isn\'t an amount in GBP'],
    [STATEMENT.replace('20.50', '20.505'), "isn't an amount"],
    [STATEMENT.replaceAll('GBP', 'JPY'), "isn't an amount in JPY"],
    [STATEMENT.replaceAll('GBP', 'KWD'), "isn't one of the supported currencies"],
    [STATEMENT.replace('GBP', 'EUR'), 'balances are in different currencies'],
    [STATEMENT.replace('GBP">20', 'EUR">20'), 'with an entry in EUR'],
    [STATEMENT.replace('OPBD', 'OPAV'), 'no opening balance'],
    [STATEMENT.replace('2026-06-15</Dt></Bookg', '2026-02-30</Dt></Bookg'), "isn't a date"],
  ])('is refused, case %#, with the cause', async (xml, cause) => {
    await expect(parse(xml)).rejects.toThrow(cause);
  });
});

it('reads a damaged file or refuses it clearly, and never crashes', async () => {
  const junk = fc.oneof(
    fc.constantFrom('', '-', '.', '1e9', '9'.repeat(40), '&x;', '&#0;', '<Ntry/>', '<Stmt/>'),
    fc.string({ unit: 'binary', maxLength: 6 }),
  );
  const edit = fc.tuple(fc.nat(), fc.constantFrom('text', 'element', 'anywhere'), junk);
  const TARGETS = {
    text: /(?<=>)[^<]+|(?<=")\w+/g,
    element: /<(\w+)[^>]*>(?=(.*?<\/\1>))/gs,
    anywhere: /./gs,
  };
  const seen = new Set<string>();

  await fc.assert(
    fc.asyncProperty(
      fc.constantFrom(STATEMENT, REPORT),
      fc.array(edit, { minLength: 1, maxLength: 3 }),
      async (original, edits) => {
        const damaged = edits.reduce((xml, [choice, target, replacement]) => {
          const matches = [...xml.matchAll(TARGETS[target])];
          const { index = 0, 0: found = '', 2: rest = '' } = matches[choice % matches.length] ?? {};
          return xml.slice(0, index) + replacement + xml.slice(index + found.length + rest.length);
        }, original);
        const result = await parse(damaged).catch((error) => error);
        if (result instanceof Error) expect(result).toBeInstanceOf(Refusal);
        seen.add(result.kind ?? 'refused');
      },
    ),
    { seed: 53, numRuns: 2000 },
  );
  expect([...seen].sort()).toEqual(['refused', 'statements', 'status_report']);
});
