import { expect, it } from 'vitest';

import { toSearchText } from './search-text';

it.each([
  ['Zürich', 'zurich'],
  ['Zu\u0308rich', 'zurich'],
  ['Straße', 'strasse'],
  ['Łódź', 'lodz'],
  ['İstanbul', 'istanbul'],
  ['Tromsø', 'tromso'],
  ['O’Brien', "o'brien"],
  ['ΟΔΟΣ', 'οδοσ'],
  ['ＪＲ ｶﾞｲﾄﾞ', 'jr ガイド'],
])('folds %s', (text, folded) => {
  expect(toSearchText(text)).toBe(folded);
});

it.each(['เที่ยว', '京都', 'ごはん', '서울'])('keeps the marks that spell %s', (text) => {
  expect(toSearchText(text)).toBe(text);
});
