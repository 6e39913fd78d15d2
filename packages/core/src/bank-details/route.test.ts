import { expect, it } from 'vitest';

import { checkBankDetails } from './check';
import { missingDetails, routeOf } from './route';

const ACCOUNTS = {
  AE: 'AE070331234567890123456',
  AL: 'AL47212110090000000235698741',
  CH: 'CH9300762011623852957',
  DE: 'DE89370400440532013000',
  GB: '01234567',
  GL: 'DK5000400440116243',
  JE: '01234567',
  MD: 'MD24AG000225100013104168',
  ME: 'ME25505000012345678951',
  MK: 'MK07250120000058984',
  RS: 'RS35260005601001611379',
  US: '000123456789',
};
const accountIn = (country: string) => ({ country, accountNumber: ACCOUNTS[country] });

it.each([
  ['EUR', 'DE', undefined, 'sepa', []],
  ['EUR', 'DE', 'CH', 'sepa', ['town']],
  ...['AL', 'CH', 'MD', 'ME', 'MK', 'RS'].map((to) => ['EUR', to, 'DE', 'sepa', ['town']]),
  ['EUR', 'GL', undefined, 'international', ['town']],
  ['EUR', 'GB', undefined, 'international', ['town']],
  ['PLN', 'DE', undefined, 'international', []],
  ['GBP', 'DE', undefined, 'international', ['town']],
  ['GBP', 'JE', 'GB', 'domestic', []],
  ['USD', 'US', undefined, 'domestic', []],
  ['USD', 'US', 'GB', 'international', ['town']],
  ['AED', 'AE', undefined, 'domestic', ['town', 'purpose']],
  ['USD', 'AE', undefined, 'international', ['town', 'purpose']],
])('sends %s to %s from %s as %s, needing %j', (currency, to, from, kind, needed) => {
  const route = routeOf({ ...accountIn(to), currency }, from && accountIn(from));
  expect([route.kind, missingDetails(route, {})]).toEqual([kind, needed]);
  expect(missingDetails(route, { town: 'Here', purpose: 'FAM' })).toEqual([]);
});

it.each([
  ['AE', ACCOUNTS.AE, 'E123AEADXXX'],
  ['SG', '0123456789', '1234SGSG'],
])('takes a BIC with digits in its first four characters, in %s', (country, accountNumber, bic) => {
  expect(checkBankDetails({ country, accountNumber, bankCode: bic }).bankCode).toBe(bic);
});
