import { execFileSync } from 'node:child_process';

import { expect, it } from 'vitest';

import { hasProgram } from '../../../../../scripts/programs';
import { writePaymentFile } from './payment-file';

const { REFERENCE_DATA } = process.env;
const account = { country: 'DE', accountNumber: 'DE89370400440532013000', bankCode: null };
const AWKWARD = [
  'N'.repeat(81),
  '€'.repeat(140),
  '***',
  '\u200b',
  '<b> &x; ]]> さくら',
  'RF18539007547034',
];

function sepaFile(name: string, reference: string, country = 'DE') {
  const payment = { ...account, country, currency: 'EUR', amountMinor: 1205n, endToEndId: 'E1' };
  const payments = [{ ...payment, name, payer: name, town: name, reference }];
  const from = { ...account, currency: 'EUR', name, town: name };
  const xml = writePaymentFile('F1', new Date(0), [{ id: 'B1', from, sepa: true, payments }]);
  return xml.replace(/>\s+</g, '><');
}

it("writes names and messages in SEPA's letters, still recognisable", () => {
  const xml = sepaFile('Zoë O’Neill & Søn', 'Dinner 🍕 €10 #trip');
  expect(xml).toContain("<Cdtr><Nm>Zoe O'Neill + Son</Nm>");
  expect(xml).toContain('<Ustrd>Dinner :pizza: EUR10 trip</Ustrd>');
});

it.each(AWKWARD)('fits %s to every field', (text) => {
  const fields = [...sepaFile(text, text).matchAll(/<(Nm|TwnNm|Ustrd)>([^<]*)/g)];
  const most = { Nm: 70, TwnNm: 35, Ustrd: 140 };
  expect(fields.length).toBeGreaterThanOrEqual(6);
  for (const [, name, value] of fields) {
    expect(value).toMatch(new RegExp(`^[A-Za-z0-9/?:().,'+ -]{1,${most[name]}}$`));
  }
});

it.each([
  ['rf18 5390 0754 7034', 'DE', '<Issr>ISO</Issr></Tp><Ref>RF18539007547034</Ref>'],
  ['+++010/8068/17183+++', 'DE', '<Issr>BBA</Issr></Tp><Ref>010806817183</Ref>'],
  ['000000009797', 'BE', '<Issr>BBA</Issr></Tp><Ref>000000009797</Ref>'],
  ['010806817183', 'DE', '<Ustrd>010806817183</Ustrd>'],
  ['+++010/8068/17184+++', 'BE', '<Ustrd>+++010/8068/17184+++</Ustrd>'],
  ['RF19539007547034', 'DE', '<Ustrd>RF19539007547034</Ustrd>'],
  ['Rent RF18539007547034', 'DE', '<Ustrd>Rent RF18539007547034</Ustrd>'],
])('writes the reference %s to %s as %s', (reference, country, written) => {
  expect(sepaFile('Ana', reference, country)).toContain(written);
});

it.runIf(REFERENCE_DATA && hasProgram('xmllint'))("is valid by the German banks' schema", () => {
  const schema = `${REFERENCE_DATA}/iso20022/xsd/pain.001.001.09-sepa-germany.xsd`;
  const validate = (input: string) =>
    execFileSync('xmllint', ['--noout', '--schema', schema, '-'], { input, stdio: 'pipe' });
  for (const text of AWKWARD) expect(() => validate(sepaFile(text, text))).not.toThrow();
});
