// What it takes off a score to read two words as one. Undefined means that they are different words.
import { distance } from 'fastest-levenshtein';

import type { Word } from './words';

export type WordCost = (a: Word, b: Word) => number | undefined;

const SAME_SOUND = 0.02;
const ONE_VOWEL = 0.07;
const INITIAL = 0.1;
const ONE_EDIT = 0.1;
const ONE_EDIT_IN_SHORT = 0.12;
const TWO_EDITS = 0.17;
const MOST_CHANGED = 0.28;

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
  if (a.isMinor || b.isMinor || areBothSyllables(a, b)) return undefined;
  if ((a.script === 'abjad') !== (b.script === 'abjad')) {
    return firmConsonants(a).length > 1 && firmConsonants(a) === firmConsonants(b)
      ? ONE_VOWEL
      : undefined;
  }
  const length = Math.max(a.sound.length, b.sound.length);
  const allowed = editsAllowed(length);
  if (allowed === 0 || Math.abs(a.sound.length - b.sound.length) > 2) return undefined;
  const edits = isSwap(a.text, b.text) ? 1 : distance(a.sound, b.sound);
  if (a.consonants === b.consonants && edits === 1) return ONE_VOWEL;
  if (edits > (a.consonants === b.consonants && length > 4 ? 2 : allowed)) return undefined;
  if (edits > 1) return TWO_EDITS;
  return length < 6 ? ONE_EDIT_IN_SHORT : ONE_EDIT;
};

/** Too loose to stand alone: a slip in a short word, a word cut short, or a few changes to a long one. */
export const looseCost: WordCost = (a, b) => {
  if ((a.isMinor && b.isMinor) || areBothSyllables(a, b)) return undefined;
  const [short, long] = a.text.length < b.text.length ? [a.text, b.text] : [b.text, a.text];
  if (short.length < 2) return undefined;
  const isCut = short.length > 2 && (long.startsWith(short) || isContraction(short, long));
  const edits = distance(short, long);
  if (isCut || edits === 1) return ONE_EDIT_IN_SHORT;
  return edits <= long.length * MOST_CHANGED ? TWO_EDITS : undefined;
};

/** For the one word that differs between names which agree on two others. */
export const lastWordCost: WordCost = (a, b) => {
  if (a.isMinor || b.isMinor || areBothSyllables(a, b)) return undefined;
  const length = Math.min(a.text.length, b.text.length);
  return length > 2 && distance(a.sound, b.sound) <= 2 ? TWO_EDITS : undefined;
};

export const initialCost: WordCost = (a, b) => {
  const isInitial = a.text.length === 1 || b.text.length === 1;
  return isInitial && a.text.startsWith(b.text.charAt(0)) ? INITIAL : undefined;
};

/** An abjad's w and y are as often vowels, its last h is silent, and it may have no p. */
export function firmConsonants({ consonants }: Word): string {
  return consonants.replace(/v|h$/g, '').replace(/[pf]/g, 'b');
}

/** The word with its vowels and some other letters left out, as "mktg" is of "marketing". */
function isContraction(short: string, long: string): boolean {
  if (!/^.[^aeiou]+.$/.test(short) || !long.startsWith(short.charAt(0))) return false;
  let found = 0;
  for (const letter of long) if (letter === short[found]) found += 1;
  return found === short.length;
}

/** Another character is another word, however near its sound. */
function areBothSyllables(a: Word, b: Word): boolean {
  return a.script === 'syllables' && b.script === 'syllables';
}

/** Two neighbouring letters typed in the wrong order, which edit distance counts as two edits. */
function isSwap(a: string, b: string): boolean {
  if (a.length !== b.length) return false;
  let at = 0;
  while (at < a.length && a[at] === b[at]) at += 1;
  return a[at] === b[at + 1] && a[at + 1] === b[at] && a.slice(at + 2) === b.slice(at + 2);
}
