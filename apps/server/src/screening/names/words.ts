// Turns a name, in any script, into the words that are compared.
import anyAscii from 'any-ascii';

import {
  GENERIC_WORDS,
  LEGAL_FORMS,
  LONG_FORMS,
  PARTICLES,
  SAME_WORDS,
  TITLES,
} from './vocabulary';

export const KINDS = ['person', 'business'] as const;
export type Kind = (typeof KINDS)[number];

export interface Word {
  readonly text: string;
  /** The same for the usual ways of writing one sound, such as Yusuf and Youssouf. */
  readonly sound: string;
  /** A title, particle or legal form, which the other name needn't have. */
  readonly isMinor: boolean;
}

/** No real name is longer, and the work of comparing grows with the square. */
const MAX_WORDS = 30;

/** Applied in order. */
const SOUNDS: readonly (readonly [RegExp, string])[] = [
  [/ph/g, 'f'],
  [/t?sch|tch|sh|ch/g, 'c'],
  [/d?zh|dj/g, 'j'],
  [/([kgtd])h/g, '$1'],
  [/ck|q/g, 'k'],
  [/x/g, 'ks'],
  [/w/g, 'v'],
  [/z/g, 's'],
  [/ou|oo/g, 'u'],
  [/ee|y/g, 'i'],
  [/(\D)\1+/g, '$1'],
];

const LOOK_ALIKES: Readonly<Record<string, string>> = { 0: 'o', 1: 'i', 3: 'e', 4: 'a', 5: 's' };

function soundOf(text: string): string {
  // A hard c first, since the rules use that letter for ch.
  const hardened = text.replace(/c(?![hkeiy])/g, 'k');
  return SOUNDS.reduce((sound, [spelling, by]) => sound.replace(spelling, by), hardened);
}

/** The same for two names that differ only in case, accents, punctuation or the order of words. */
export function keyOf(name: string): string {
  return plainWords(name).sort().join(' ');
}

export function wordsOf(name: string, kind: Kind): Word[] {
  let plain = plainWords(name).join(' ');
  if (kind === 'business') {
    // Letters that stand apart are one abbreviation, as in "G.m.b.H.".
    plain = plain.replace(/(?<=\b[a-z]) (?=[a-z]\b)/g, '');
    for (const [form, word] of LONG_FORMS) plain = plain.replace(form, word);
  }
  const minor = kind === 'person' ? TITLES : LEGAL_FORMS;
  const words = (plain.match(/\S+/g) ?? []).slice(0, MAX_WORDS).map((given) => {
    const text = SAME_WORDS.get(given) ?? given;
    return { text, sound: soundOf(text), isMinor: PARTICLES.has(text) || minor.has(text) };
  });
  const isAllMinor = words.every(({ isMinor }) => isMinor);
  return isAllMinor ? words.map((word) => ({ ...word, isMinor: false })) : words;
}

export function isGeneric({ text }: Word): boolean {
  return GENERIC_WORDS.has(text);
}

function plainWords(name: string): string[] {
  // These scripts put no spaces between the syllables that Latin letters write apart.
  const spaced = name.normalize('NFKC').replace(/[\p{sc=Han}\p{sc=Hangul}]/gu, ' $& ');
  const ascii = anyAscii(spaced)
    .toLowerCase()
    .replace(/['`]/g, '')
    .replace(/\b(\d+)(st|nd|rd|th)\b/g, '$1')
    .replace(/(?<=[a-z])\d(?=[a-z])/g, (digit) => LOOK_ALIKES[digit] ?? digit);
  return ascii.match(/[a-z0-9]+/g) ?? [];
}
