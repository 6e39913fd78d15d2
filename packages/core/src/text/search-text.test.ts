import { expect, it } from 'vitest';

import { COUNTRIES, OTHER_COUNTRY_NAMES } from '../bank-details';
import { searchIn, toSearchText } from './search-text';

it.each([
  ['Zürich', 'zurich'],
  ['Zu\u0308rich', 'zurich'],
  ['Straße', 'strasse'],
  ['Łódź', 'lodz'],
  ['İstanbul', 'istanbul'],
  ['Tromsø', 'tromso'],
  ['O’Brien', 'obrien'],
  ['Ħamrun', 'hamrun'],
  ['山田　太郎', '山田太郎'],
  ['ΟΔΟΣ', 'οδοσ'],
  ['ＪＲ ｶﾞｲﾄﾞ', 'jrガイド'],
])('folds %s', (text, folded) => {
  expect(toSearchText(text)).toBe(folded);
});

it.each(['เที่ยว', '京都', 'ごはん', '서울'])('keeps the marks that spell %s', (text) => {
  expect(toSearchText(text)).toBe(text);
});

it.each([
  ['UK', 'GB'],
  ['u.k.', 'GB'],
  ['US', 'US'],
  ['USA', 'US'],
  ['England', 'GB'],
  ['UAE', 'AE'],
  ['ukr', 'UA'],
  ['ireland', 'IE'],
  ['oman', 'OM'],
  ['zealand new', 'NZ'],
  ['atlantis', undefined],
])('puts first the country that %j means', (search, expected) => {
  const found = searchIn(COUNTRIES, search, ({ code, name }) => [
    code,
    name,
    ...(OTHER_COUNTRY_NAMES[code] ?? []),
  ]);
  expect(found[0]?.code).toBe(expected);
});
