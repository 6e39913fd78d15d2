import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { forAll, hostileText, outcomeOf, refusalOf } from '../../test/support';
import { Refusal } from '../messages/refusal';
import { parseHashtag, parseHashtags } from './hashtag';

describe('a hashtag', () => {
  it.each(['#เที่ยว', '#京都', '#น้ำตก', '#यात्रा', '#سفر', '#ラーメン', '#trip_2026', '#𠮷野家'])(
    'keeps %s intact',
    (tag) => expect(parseHashtag(tag)).toBe(tag),
  );

  it.each([
    ['#Trip', '#trip'],
    ['trip', '#trip'],
    ['  #TRIP\n', '#trip'],
    ['＃Ｔｒｉｐ', '#trip'],
    ['\u200e#tr\u200bip', '#trip'],
    ['#Cafe\u0301', '#café'],
    ['#İstanbul', '#istanbul'],
    ['#ｶﾞｲﾄﾞ', '#ガイド'],
  ])('reads %j as %s', (typed, tag) => expect(parseHashtag(typed)).toBe(tag));

  it('counts characters, not UTF-16 units', () => {
    expect(parseHashtag('𠮷'.repeat(30))).toHaveLength(61);
    expect(refusalOf(() => parseHashtag('𠮷')).message).toMatch('2 to 30');
  });

  it.each([
    ['#', '2 to 30'],
    ['#a', '2 to 30'],
    ['a'.repeat(31), '2 to 30'],
    ['#new york', 'no spaces'],
    ['#new-york', 'only letters'],
    ['##trip', 'only letters'],
    ['#trip🎉', 'only letters'],
    ['#\u0301\u0301', 'only letters'],
  ])('refuses %j, naming the cause', (typed, cause) => {
    expect(refusalOf(() => parseHashtag(typed)).message).toMatch(cause);
  });

  it('is refused, or has one stable spelling, whatever is typed', () => {
    const letters = fc.stringMatching(/^[\p{L}\p{M}]{1,6}$/u);
    const tricky = hostileText(...'#＃ _aAİıΣςßẞǅＡｶﾞำ\u0301\u0307\u200d\u0000');
    forAll(
      fc.oneof(letters, tricky),
      (typed) => {
        const tag = outcomeOf(() => parseHashtag(typed));
        if (tag instanceof Refusal) return;
        expect(tag).toMatch(/^#[\p{L}\p{M}\p{Nd}_]{2,30}$/u);
        expect(parseHashtag(tag)).toBe(tag);
        expect(parseHashtag(typed.normalize('NFD'))).toBe(tag);
      },
      5000,
    );
  });
});

it('allows a transaction ten different tags', () => {
  const ten = Array.from({ length: 10 }, (_, number) => `#tag${number}`);
  expect(parseHashtags([...ten, 'TAG0'])).toEqual(ten);
  expect(refusalOf(() => parseHashtags([...ten, 'more'])).message).toMatch('at most 10');
});
