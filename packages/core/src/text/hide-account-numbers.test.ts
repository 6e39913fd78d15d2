import fc from 'fast-check';
import { expect, it } from 'vitest';

import { forAll, hostileText } from '../../test/support';
import { hideAccountNumbers } from './hide-account-numbers';

it.each([
  ['Rent PT50099900001234567890197', 'Rent ••••'],
  ['to pt50 0999 0000 1234 5678 9019 7, thanks', 'to ••••, thanks'],
  ['GB29 NWBK 6016 1331 9268 19 for June', '•••• for June'],
  ['MT84 MALT 0110 0001 2345 MTLC AST0 01S please', '•••• please'],
  ['20-00-00 / 01234567', '••••'],
  ['£01234567 or 1234567 €', '£•••• or •••• €'],
  ['£50 12345678', '£••••'],
  ['card 4000 0566 5566 5556.', 'card ••••.'],
  ['Sort code 20-12-26\nAccount 123456', 'Sort code ••••\nAccount ••••'],
  ['On 31/12/26, 01234567 got 12345678 yen', 'On 31/12/26, •••• got •••• yen'],
  ['#acct12345678 or #20261234', '#•••• or #••••'],
  ['account20261231 or 123456/2010', '•••• or ••••'],
  ['order 4000 0566 5566 5556', 'order ••••'],
  ['Sort code 20.10.15, or sortcode: 04/06/05', 'Sort code ••••, or sortcode: ••••'],
  ['My account number is 123 456 789 HKD', 'My account number is •••• HKD'],
  ['account 123456 EUR, acc. 1234, 5678', 'account •••• EUR, acc. ••••'],
  ['Card no. 4000, 0566, 5566, 5556', 'Card no. ••••'],
  ['口座１２３４５６７です', '口座••••です'],
  ['حساب ٠١٢٣٤٥٦٧', 'حساب ••••'],
  ['0123\u200b45\u200b67', '••••'],
])('turns %j into %j', (text, hidden) => expect(hideAccountNumbers(text)).toBe(hidden));

it.each([
  'Invoice 7',
  'Paid on December 20, 2026 for 12/2026 (due 31/12/26). Next is 120000 yen',
  '#tax202627',
  '#trip20260615',
  'Dec 20 2026, or 15/06/2026 14:30, or 1.6.26 - 5.6.26, in 2026-27',
  'JPY 120000, 1200000 yen, 120000円 and 250000HUF',
  'Rooms 101, 102 and order no. 4471-0092',
  'Dinner on 15/06/2026, table 12',
  'Paid 2026-06-15',
  'Paid into your account 20/12/2026, by card £120,000',
  'Your half of £1,250.00 is £625',
  '¥120,000 at さくら旅館',
  'Hotel ¥120000, flights £12500.00',
  'Deposit of ¥1,000,000',
  'Loyer 1 250,00 €',
  'Split £500, £300 and £200',
  'Metro 12 tickets for the whole family',
  'ขอบคุณสำหรับน้ำ 2 ขวด 👨‍👩‍👧 ½',
])('leaves %j as it is', (text) => expect(hideAccountNumbers(text)).toBe(text));

it('hides a known number that looks like a date, a word or a small number', () => {
  const known = ['15062026', 'ABX12', '4471'];
  expect(hideAccountNumbers('15.06.2026 or ab-x12 or 44 71', known)).toBe('•••• or •••• or ••••');
});

const ACCOUNTS = [
  'PT50099900001234567890197',
  'GB29NWBK60161331926819',
  'FR1420041010050500013M02606',
  'MT84MALT011000012345MTLCAST001S',
  '002010077777777771',
  '0123456',
];

it('hides an account number however it is spaced, cased or surrounded', () => {
  const gap = fc.constantFrom('', '', ' ', '-', '.', '/', '_', ' - ', '\u00a0', '\u200b', 'ー');
  const style = fc.constantFrom(
    (character) => character,
    (character) => character.toLowerCase(),
    (character) => String.fromCharCode(character.charCodeAt(0) + 0xfee0),
  );
  const words = fc.string({ unit: fc.constantFrom(...'xyz :(円') });
  const styles = fc.array(fc.tuple(style, gap), { minLength: 34, maxLength: 34 });
  forAll(
    fc.tuple(fc.constantFrom(...ACCOUNTS), styles, words, words),
    ([account, written, before, after]) => {
      const typed = [...account].map((character, at) => written[at][0](character) + written[at][1]);
      const hidden = hideAccountNumbers(before + typed.join('') + after);
      expect(hidden.normalize('NFKC')).not.toMatch(/[\da-w]/i);
    },
    2000,
  );
});

it('leaves no long number in any text, and adds nothing but its mask', () => {
  forAll(
    hostileText(...' .,-/GBNO٣１𝟗²\u200d'),
    (text) => {
      const hidden = hideAccountNumbers(text, ['1234']);
      expect(hidden).not.toMatch(/\p{N}{6}|1234/u);
      expect([...hidden].filter((one) => one !== '•' && !text.includes(one))).toEqual([]);
    },
    3000,
  );
});
