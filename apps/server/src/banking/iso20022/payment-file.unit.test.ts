import { execFileSync } from 'node:child_process';

import { expect, it } from 'vitest';

import { hasProgram } from '../../../../../scripts/programs';
import { writePaymentFile } from './payment-file';
import { all, type Element, readXml, textAt } from './xml';

const { REFERENCE_DATA } = process.env;
const AWKWARD = `Fish & "Chips" <b> &amp; &x; &#60; ]]> さくら`;

const from = { name: 'Example Ltd', country: 'GB', accountNumber: '55779911', bankCode: '200000' };
const payments = [
  ['EUR', 'PT', 'PT50099900001234567890197', null],
  ['EUR', 'DE', 'DE89370400440532013000', 'COBADEFF'],
  ['GBP', 'GB', '01234567', '200000'],
  ['USD', 'US', '000123456789', '111000025'],
  ['MXN', 'MX', '002010077777777771', null],
  ['JPY', 'JP', '1234567', '0001001'],
  ['USD', 'AE', 'AE070331234567890123456', 'E123AEADXXX'],
].map(([currency, country, accountNumber, bankCode], index) => ({
  endToEndId: `E${index}`,
  currency,
  amountMinor: 1205n,
  name: AWKWARD,
  country,
  accountNumber,
  bankCode,
  town: index % 2 ? 'A town whose name runs on past the limit' : null,
  purpose: 'FAM',
  payer: 'Robin Vale\uffff',
  reference: index % 2 ? '' : AWKWARD,
}));
const xml = writePaymentFile(
  'F1',
  new Date('2026-06-15T12:00:00Z'),
  payments.map((payment, index) => ({
    id: `B${index}`,
    from: { ...from, currency: payment.currency },
    sepa: index === 0,
    payments: [payment],
  })),
);

it("keeps users' text as text, and leading zeros and totals right", async () => {
  let message: Element | undefined;
  await readXml([Buffer.from(xml)], (element) => {
    if (element.name === 'CstmrCdtTrfInitn') message = element;
    return false;
  });
  const [iban, , local, , , yen] = all(message, 'PmtInf/CdtTrfTxInf');

  expect([textAt(local, 'Cdtr/Nm'), textAt(local, 'RmtInf/Ustrd')]).toEqual([AWKWARD, AWKWARD]);
  expect(textAt(iban, 'Amt/InstdAmt', 'CdtrAcct/Id/IBAN')).toBe('12.05 PT50099900001234567890197');
  expect(textAt(local, 'CdtrAgt/FinInstnId/ClrSysMmbId/MmbId', 'CdtrAcct/Id/Othr/Id')).toBe(
    '200000 01234567',
  );
  expect(textAt(yen, 'Amt/InstdAmt')).toBe('1205');
  expect(textAt(message, 'GrpHdr/NbOfTxs', 'GrpHdr/CtrlSum')).toBe('7 1277.30');
});

it.runIf(REFERENCE_DATA && hasProgram('xmllint'))('is valid by the ISO schema', () => {
  const schema = `${REFERENCE_DATA}/iso20022/xsd/pain.001.001.09.xsd`;
  const validate = (input: string) =>
    execFileSync('xmllint', ['--noout', '--schema', schema, '-'], { input, stdio: 'pipe' });
  expect(() => validate(xml)).not.toThrow();
  expect(() => validate(xml.replace('TRF', 'XXX'))).toThrow('PmtMtd');
});
