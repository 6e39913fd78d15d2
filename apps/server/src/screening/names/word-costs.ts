// What it takes off a score to read two words as one. Undefined means that they are different words.
import { distance } from 'fastest-levenshtein';

import type { Word } from './words';

export type WordCost = (a: Word, b: Word) => number | undefined;

const SAME_SOUND = 0.02;
const ONE_VOWEL = 0.05;
const VOWELS = 0.08;
const INITIAL = 0.1;
const ONE_EDIT = 0.1;
const ONE_EDIT_IN_SHORT = 0.12;
const TWO_EDITS = 0.17;
const MOST_CHANGED = 0.28;
const MIN_SLIPPED = 4;

/** How many letters may differ between two words, given the length of the longer. */
export function editsAllowed(length: number): number {
  if (length < 4) return 0;
  return length < 9 ? 1 : 2;
}

export const sameCost: WordCost = (a, b) => {
  if (a.sound !== b.sound) return undefined;
  return a.text === b.text ? 0 : SAME_SOUND;
};

export const misspeltCost: WordCost = (a, b) => {
  if (a.isMinor && b.isMinor) return undefined;
  if (hasSyllable(a, b)) return romanisedCost(a, b);
  // A slip of the keyboard can change a word's sound altogether, or hide what it is short for.
  const isSlipped = Math.min(a.given.length, b.given.length) >= MIN_SLIPPED && isSlip(a, b);
  if (a.isMinor || b.isMinor) return isSlipped ? ONE_EDIT : undefined;
  if (isOneAbjad(a, b)) return consonantsApart(a, b) === 0 ? ONE_EDIT : undefined;
  const length = Math.max(a.sound.length, b.sound.length);
  const allowed = editsAllowed(length);
  const isFar = allowed === 0 || Math.abs(a.sound.length - b.sound.length) > 2;
  if (isFar && !isSlipped) return undefined;
  const edits = isSlipped ? 1 : distance(a.sound, b.sound);
  if (a.consonants === b.consonants && edits === 1) return ONE_VOWEL;
  // Latvian, Lithuanian and Greek add an s to a man's names.
  if (length > 5 && (a.given === `${b.given}s` || b.given === `${a.given}s`)) return ONE_VOWEL;
  if (a.consonants === b.consonants && edits === 2 && length > 4) {
    return a.consonants.length > 2 ? VOWELS : TWO_EDITS;
  }
  if (edits === 1) return length < 6 ? ONE_EDIT_IN_SHORT : ONE_EDIT;
  return edits <= allowed ? TWO_EDITS : undefined;
};

/** Another form of one English word, as "trading" is of "trade". */
export const sameStemCost: WordCost = (a, b) => {
  return a.stem.length > 3 && a.stem === b.stem ? ONE_VOWEL : undefined;
};

/** Too loose to stand alone: a slip in a short word, a word cut short, or a few changes to a long one. */
export const looseCost: WordCost = (a, b) => {
  if ((a.isMinor && b.isMinor) || hasSyllable(a, b)) return undefined;
  const [short, long] = a.text.length < b.text.length ? [a.text, b.text] : [b.text, a.text];
  if (short.length < 2) return undefined;
  const isCut = short.length > 2 && (long.startsWith(short) || isContraction(short, long));
  const edits = distance(short, long);
  if (isCut || edits === 1 || isSlip(a, b)) return ONE_EDIT_IN_SHORT;
  if (a.blurred === b.blurred && a.consonants.length > 2) return ONE_EDIT_IN_SHORT;
  return edits <= long.length * MOST_CHANGED ? TWO_EDITS : undefined;
};

/** For the one word that differs between names which agree on two others. */
export const lastWordCost: WordCost = (a, b) => {
  if (a.isMinor || b.isMinor || hasSyllable(a, b)) return undefined;
  if (isOneAbjad(a, b) && consonantsApart(a, b) === 1) return TWO_EDITS;
  if (/\d/.test(a.given) && /\d/.test(b.given) && isSlip(a, b)) return TWO_EDITS;
  const length = Math.min(a.text.length, b.text.length);
  return length > 2 && distance(a.sound, b.sound) <= 2 ? TWO_EDITS : undefined;
};

export const initialCost: WordCost = (a, b) => {
  const isInitial = a.text.length === 1 || b.text.length === 1;
  return isInitial && a.text.startsWith(b.text.charAt(0)) ? INITIAL : undefined;
};

/**
 * The ways in which an abjad may write a word. Its w is a vowel unless it comes first, its last h
 * is silent, and it may have no p or v.
 */
export function firmConsonants({ consonants, sound, script }: Word): string[] {
  const firm = consonants.replace(/h$/, '').replace(/[pf]/g, 'b');
  const withoutW = (sound.startsWith('v') ? 'v' : '') + firm.replaceAll('v', '');
  const ways = script === 'abjad' ? [withoutW] : [withoutW, firm.replaceAll('v', 'b')];
  // With no vowel between them, two of a consonant have been read as one.
  return ways.map((way) => way.replace(/(.)\1+/g, '$1'));
}

function isOneAbjad(a: Word, b: Word): boolean {
  return (a.script === 'abjad') !== (b.script === 'abjad');
}

/** One consonant is too little to go by. */
function consonantsApart(a: Word, b: Word): number {
  const [some = [], others = []] = [a, b].map((word) =>
    firmConsonants(word).filter(({ length }) => length > 1),
  );
  return Math.min(...some.flatMap((one) => others.map((other) => distance(one, other))));
}

/** The word with its vowels and some other letters left out, as "mktg" is of "marketing". */
function isContraction(short: string, long: string): boolean {
  if (!/^.[^aeiou]+.$/.test(short) || !long.startsWith(short.charAt(0))) return false;
  let found = 0;
  for (const letter of long) if (letter === short[found]) found += 1;
  return found === short.length;
}

function hasSyllable(a: Word, b: Word): boolean {
  return a.script === 'syllables' || b.script === 'syllables';
}

/** Another character is another word. Only the way that one is put into letters may differ. */
function romanisedCost(a: Word, b: Word): number | undefined {
  const isNear = a.script !== b.script && a.blurred === b.blurred && distance(a.sound, b.sound) < 2;
  return isNear ? ONE_EDIT_IN_SHORT : undefined;
}

/** One letter wrong, added or left out, or two neighbours in the wrong order. */
function isSlip({ given: a }: Word, { given: b }: Word): boolean {
  const sharesAnEnd = a.startsWith(b.charAt(0)) || a.endsWith(b.slice(-1)) || a.length < 3;
  if (!sharesAnEnd || Math.abs(a.length - b.length) > 1) return false;
  if (distance(a, b) === 1) return true;
  let at = 0;
  while (at < a.length && a[at] === b[at]) at += 1;
  return a[at] === b[at + 1] && a[at + 1] === b[at] && a.slice(at + 2) === b.slice(at + 2);
}
