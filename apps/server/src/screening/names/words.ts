// Turns a name, in any script, into the words that are compared.
import anyAscii from 'any-ascii';
import { LRUCache } from 'lru-cache';

import {
  GENERIC_WORDS,
  LEGAL_FORMS,
  LONG_FORMS,
  PARTICLES,
  SAME_WORDS,
  SON_OF,
  TITLES,
} from './vocabulary';

export const KINDS = ['person', 'business'] as const;
export type Kind = (typeof KINDS)[number];

/**
 * An `abjad` is Arabic, Hebrew or any other script whose vowels can't be trusted once it is
 * transliterated. In `syllables`, one sign is a word.
 */
type Script = 'latin' | 'alphabet' | 'abjad' | 'syllables';

export interface Word {
  /** In lower-case ASCII. */
  readonly given: string;
  /** The same, unless that is a short form of another word. */
  readonly text: string;
  /** The same for the usual ways of writing one sound, such as Yusuf and Youssouf. */
  readonly sound: string;
  /** Its consonants, which transliterations agree on better than its vowels. */
  readonly consonants: string;
  /** The same, without what languages disagree on: voicing, g, k, ch and h, and whether j is a y. */
  readonly blurred: string;
  /** Without an English ending, so that "trading" and "trade" have the same. */
  readonly stem: string;
  readonly script: Script;
  /** A title, particle or legal form, which the other name needn't have. */
  readonly isMinor: boolean;
  readonly isForebear: boolean;
}

/** No real name is longer, and the work of comparing grows with the square. */
const MAX_WORDS = 30;
const MAX_VARIANTS = 4;

/** Applied in order. */
const SOUNDS: readonly (readonly [RegExp, string])[] = [
  [/ph/g, 'f'],
  [/^(x|hs)(?=[iu])/g, 'sh'],
  [/(?<=[oe])ff$/g, 'v'],
  [/t?sch|tch|sh|ch/g, 'c'],
  [/d?zh|dj/g, 'j'],
  [/([kgtd])h/g, '$1'],
  [/ck|q|g/g, 'k'],
  [/x/g, 'ks'],
  [/w/g, 'v'],
  [/z/g, 's'],
  [/ts/g, 's'],
  [/ou|oo|ue|eu/g, 'u'],
  [/oe(?!v)|eo/g, 'o'],
  [/ee|y|(?<=[aeiou])j(?![aeiou])/g, 'i'],
  [/(?<=^|[aeiou])ie/g, 'e'],
  [/(\D)\1+/g, '$1'],
];

const BLURRED: Partial<Record<string, string>> = { b: 'p', d: 't', v: 'f', c: 'k', h: 'k', j: 'k' };
const ENDINGS = /(ings?|i?als?|ies|ers?|ian|ary|ics?|e?s|[ey])$/;

/** The letter that each digit is typed for, by someone who hopes to slip past. */
const LOOK_ALIKES = 'oizeasgtbg';

/** "forty four" is 44. Other pairs of words stay as they are. */
function compoundNumber(whole: string, first: string, second: string): string {
  const [tens, units] = [first, second].map((word) => Number(SAME_WORDS.get(word) ?? word));
  return tens && units && units < 10 ? String(tens + units) : whole;
}

function scriptOf(name: string): Script {
  if (/[\p{sc=Han}\p{sc=Hangul}]/u.test(name)) return 'syllables';
  if (/[\p{sc=Cyrillic}\p{sc=Greek}\p{sc=Armenian}\p{sc=Georgian}]/u.test(name)) return 'alphabet';
  return /[^\P{L}\p{sc=Latin}\p{sc=Common}]/u.test(name) ? 'abjad' : 'latin';
}

function soundOf(text: string): string {
  // A hard c first, since the rules use that letter for ch.
  const hardened = text.replace(/c(?![hkeiy])/g, 'k');
  return SOUNDS.reduce((sound, [spelling, by]) => sound.replace(spelling, by), hardened);
}

/** The lists repeat most of their words. */
const sounds = new LRUCache<string, Pick<Word, 'sound' | 'consonants' | 'blurred' | 'stem'>>({
  max: 20_000,
  memoMethod(text) {
    const sound = soundOf(text);
    const consonants = sound.replace(/[aeiou]/g, '');
    const blurred = consonants.replace(/h$|(?<!^)j/g, '').replace(/./g, (it) => BLURRED[it] ?? it);
    return { sound, consonants, blurred, stem: text.replace(ENDINGS, '') };
  },
});

/** The name, the same with "gluedWords" apart, and each name in "A trading as B" or "A/B". */
export function variantsOf(name: string): string[] {
  const parts = name.split(
    /(?<=\p{L}{3})\s*\/\s*(?=\p{L}{3})|\s\(?(?:a\.?k\.?a\.?|d\/?b\/?a|t\/a|c\/o|trading as|formerly)\s/iu,
  );
  const unglued = name.replace(/(?<=\p{Ll}{2})(?=\p{Lu})/gu, ' ');
  return [...new Set([name, unglued, ...parts.slice(0, MAX_VARIANTS)])];
}

/** The same for two names that differ only in case, accents, punctuation or the order of words. */
export function keyOf(name: string): string {
  return plainWords(name).sort().join(' ');
}

export function wordsOf(name: string, kind: Kind): Word[] {
  const script = scriptOf(name);
  let plain = plainWords(name).join(' ');
  if (kind === 'business') {
    // Letters that stand apart are one abbreviation, as in "G.m.b.H.".
    plain = plain.replace(/(?<=\b[a-z]) (?=[a-z]\b)/g, '');
    for (const [form, word] of LONG_FORMS) plain = plain.replace(form, word);
    plain = plain.replace(/\b(\w+ty) (\w+)/g, compoundNumber);
  }
  // A syllable that is read as "bin" or "de" is no particle.
  const isAllName = kind === 'person' && script === 'syllables';
  const minor = kind === 'person' ? TITLES : LEGAL_FORMS;
  const words = (plain.match(/\S+/g) ?? []).slice(0, MAX_WORDS).map((given, at, all) => {
    // At the end of a name, "MD" is a degree and not Mohammed.
    const isDegree = given === 'md' && at === all.length - 1;
    const text = isDegree ? 'dr' : (SAME_WORDS.get(given) ?? given);
    const { sound, consonants, blurred, stem } = sounds.memo(text);
    const isMinor = !isAllName && (PARTICLES.has(text) || SON_OF.has(text) || minor.has(text));
    const isForebear = !isAllName && SON_OF.has(all[at - 1] ?? '');
    return { given, text, sound, consonants, blurred, stem, script, isMinor, isForebear };
  });
  const isAllMinor = words.every(({ isMinor }) => isMinor);
  return isAllMinor ? words.map((word) => ({ ...word, isMinor: false })) : words;
}

export function isGeneric({ text }: Word): boolean {
  return GENERIC_WORDS.has(text);
}

function plainWords(name: string): string[] {
  // These scripts put no spaces between the syllables that Latin letters write apart.
  const spaced = name
    .normalize('NFKC')
    .replace(/[\p{sc=Han}\p{sc=Hangul}]/gu, ' $& ')
    // Arabic joins its article to the word.
    .replace(/(?<=^|\s|عبد)ال(?=\p{L}{3})/gu, ' al ');
  const ascii = anyAscii(spaced)
    .toLowerCase()
    .replace(/['`]/g, '')
    .replace(/\b(\d+)(st|nd|rd|th)\b/g, '$1')
    .replace(/(?<=[a-z])\d(?=[a-z])|\b\d(?=[a-z]{3})|(?<=[a-z]{4})[03]\b/g, (digit) =>
      LOOK_ALIKES.charAt(Number(digit)),
    );
  return ascii.match(/[a-z0-9]+/g) ?? [];
}

export function isMajor({ isMinor }: Word): boolean {
  return !isMinor;
}

export function joinedLetters(words: readonly Word[]): string {
  return words.map(({ given }) => given).join('');
}

/** The sound of the words if they were written as one. */
export function joinedSound(words: readonly Word[]): string {
  return words.reduce(
    (whole, { sound }) => whole + (whole.at(-1) === sound[0] ? sound.slice(1) : sound),
    '',
  );
}
