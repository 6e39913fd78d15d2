import { expect, it } from 'vitest';

import { CURRENCIES } from '../money/currency';
import { COUNTRIES, countryName, isCountry } from './countries';

it('lists each country once, in order of name', () => {
  const names = COUNTRIES.map(({ name }) => name);
  expect(names).toEqual([...names].sort(new Intl.Collator('en').compare));
  expect(new Set(COUNTRIES.map(({ code }) => code)).size).toBe(COUNTRIES.length);
  for (const { code, name } of COUNTRIES) expect(`${code} ${name}`).toMatch(/^[A-Z]{2} \S.+\S$/);
});

it.each([
  ['GB', 'United Kingdom', 'GBP'],
  ['JE', 'Jersey', 'GBP'],
  ['BG', 'Bulgaria', 'EUR'],
  ['XK', 'Kosovo', 'EUR'],
  ['EC', 'Ecuador', 'USD'],
  ['IN', 'India', undefined],
])('knows %s', (code, name, currency) => {
  expect(COUNTRIES).toContainEqual({ code, name, currency });
  expect(countryName(code)).toBe(name);
});

it('has a country for every currency but the lev', () => {
  const usual = new Set(COUNTRIES.map(({ currency }) => currency));
  expect(CURRENCIES.filter((currency) => !usual.has(currency))).toEqual(['BGN']);
});

it('knows no others', () => {
  expect(['UK', 'EU', 'ZZ', 'gb', '', 'constructor'].filter(isCountry)).toEqual([]);
});
