// Finds the listed words that a word may be a misspelling of, without comparing it with them all.
import { distance } from 'fastest-levenshtein';

import { editsAllowed, firmConsonants } from './word-costs';
import type { Word } from './words';

export interface NearSounds {
  add(word: Word): void;
  /** The word's own sound, and those near it. */
  near(word: Word): Set<string>;
}

export function createNearSounds(): NearSounds {
  const bySound = createSpellings(editsAllowed);
  const byLetters = createSpellings((length) => Math.min(1, editsAllowed(length)));
  const byConsonants = new Map<string, string[]>();
  const known = new Set<string>();
  const isNew = (key: string): boolean => known.size < known.add(key).size;

  return {
    add(word) {
      const { given, sound, consonants } = word;
      if (isNew(`spelt ${given}`)) byLetters.add(given, sound);
      const writing = word.script === 'abjad' ? 'abjad' : 'full';
      if (!isNew(`${writing} ${sound}`)) return;
      bySound.add(sound, sound);
      const firm = firmConsonants(word).map((each) => `${writing} ${each}`);
      addUnder(byConsonants, [consonants, ...firm], sound);
    },
    near(word) {
      const { given, sound, consonants } = word;
      const otherWriting = word.script === 'abjad' ? 'full' : 'abjad';
      const revoweled = byConsonants.get(consonants) ?? [];
      return new Set([
        sound,
        ...bySound.near(sound),
        ...byLetters.near(given),
        ...revoweled.filter((other) => distance(sound, other) <= 2),
        ...firmConsonants(word).flatMap(
          (firm) => byConsonants.get(`${otherWriting} ${firm}`) ?? [],
        ),
      ]);
    },
  };
}

/** Gives the sounds of the spellings that are within some edits of one. */
function createSpellings(editsFor: (length: number) => number): {
  add(spelling: string, sound: string): void;
  near(spelling: string): string[];
} {
  const byLength: { spellings: string[]; sounds: string[]; letters: number[] }[] = [];

  function ofLength(spelling: string, length: number): string[] {
    const allowed = editsFor(Math.max(length, spelling.length));
    const listed = byLength[length];
    if (!listed || allowed === 0 || Math.abs(length - spelling.length) > allowed) return [];
    const own = lettersOf(spelling);
    return listed.sounds.filter((_, place) => {
      // An edit adds at most one letter and removes at most one, which rules out most words at once.
      const letters = listed.letters[place] ?? 0;
      if (hasMoreBits(letters & ~own, allowed) || hasMoreBits(own & ~letters, allowed))
        return false;
      const mayBeSwap = letters === own;
      return distance(spelling, listed.spellings[place] ?? '') <= (mayBeSwap ? 2 : allowed);
    });
  }

  return {
    add(spelling, sound) {
      const listed = (byLength[spelling.length] ??= { spellings: [], sounds: [], letters: [] });
      listed.spellings.push(spelling);
      listed.sounds.push(sound);
      listed.letters.push(lettersOf(spelling));
    },
    near: (spelling) =>
      [-2, -1, 0, 1, 2].flatMap((more) => ofLength(spelling, spelling.length + more)),
  };
}

export function addUnder<Item>(
  map: Map<string, Item[]>,
  keys: readonly string[],
  item: Item,
): void {
  for (const key of new Set(keys)) {
    if (!map.get(key)?.push(item)) map.set(key, [item]);
  }
}

/** One bit for each letter that a word has. */
function lettersOf(sound: string): number {
  let letters = 0;
  for (let at = 0; at < sound.length; at += 1) letters |= 1 << (sound.charCodeAt(at) % 30);
  return letters;
}

function hasMoreBits(bits: number, most: number): boolean {
  let rest = bits;
  for (let cleared = 0; cleared < most; cleared += 1) rest &= rest - 1;
  return rest !== 0;
}
