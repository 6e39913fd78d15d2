// Finds the few listed names that are worth comparing with a name, out of tens of thousands.
import { setImmediate as letOthersRun } from 'node:timers/promises';

import { distance } from 'fastest-levenshtein';

import {
  compareNames,
  editsAllowed,
  isMajor,
  joinedSound,
  MATCH_SCORE,
  wholeSoundsOf,
} from './compare';
import { type Kind, KINDS, type Word, wordsOf } from './words';

/** A person or an organisation on a list. */
export interface Party {
  /** Unique across the lists, such as `uk/RUS0251`. */
  readonly id: string;
  readonly kind: Kind;
  readonly names: readonly string[];
  /** Dates of birth, as the publisher writes them. */
  readonly born: readonly string[];
}

export interface Match extends Pick<Party, 'id' | 'born'> {
  /** The nearest of the party's names. */
  readonly name: string;
  readonly score: number;
}

/** Gives each party that a name may be, likeliest first. */
export type FindMatches = (name: string) => Match[];

interface Entry {
  readonly party: Party;
  readonly name: string;
  readonly words: readonly Word[];
  readonly majorWords: number;
}

interface Index {
  /** By the sound of each word, and of each two neighbours. */
  readonly byPart: Map<string, Entry[]>;
  readonly byWhole: Map<string, Entry[]>;
  /** The sound of every listed word with its set of letters, by length. */
  readonly sounds: Map<string, number>[];
}

const PARTIES_A_TURN = 50;

/** Takes a second or two for all the lists, in turns short enough to delay no request. */
export async function indexParties(parties: readonly Party[]): Promise<FindMatches> {
  const empty = (): Index => ({ byPart: new Map(), byWhole: new Map(), sounds: [] });
  const indexes = { person: empty(), business: empty() };
  for (const [place, party] of parties.entries()) {
    if (place % PARTIES_A_TURN === 0) await letOthersRun();
    for (const name of party.names) add(indexes[party.kind], party, name);
  }
  // Nothing says whether a payee or a payer is a person, so each name is read both ways.
  return (name) => bestOfEachParty(KINDS.flatMap((kind) => search(indexes[kind], name, kind)));
}

function add({ byPart, byWhole, sounds }: Index, party: Party, name: string): void {
  const words = wordsOf(name, party.kind);
  const major = words.filter(isMajor);
  const entry = { party, name, words, majorWords: major.length };
  for (const { sound } of major) (sounds[sound.length] ??= new Map()).set(sound, lettersOf(sound));
  file(byPart, [...major.map(({ sound }) => sound), ...runsOf(words)], entry);
  file(byWhole, wholeSoundsOf(words), entry);
}

function file(map: Map<string, Entry[]>, keys: readonly string[], entry: Entry): void {
  for (const key of new Set(keys)) {
    if (!map.get(key)?.push(entry)) map.set(key, [entry]);
  }
}

function runsOf(words: readonly Word[]): string[] {
  return words.slice(1).map((_, at) => joinedSound(words.slice(at, at + 2)));
}

function search(index: Index, given: string, kind: Kind): Match[] {
  const words = wordsOf(given, kind);
  return [...candidates(index, words)].flatMap(({ party: { id, born }, name, ...entry }) => {
    const score = compareNames(words, entry.words, kind);
    return score >= MATCH_SCORE ? [{ id, name, born, score }] : [];
  });
}

/** Those that share two words with the name, or the only word that both have. */
function candidates({ byPart, byWhole, sounds }: Index, words: readonly Word[]): Set<Entry> {
  const major = words.filter(isMajor);
  const found = new Set(wholeSoundsOf(words).flatMap((sound) => byWhole.get(sound) ?? []));
  const sharingOne = new Set<Entry>();
  const parts = [...major.flatMap(({ sound }) => soundsNear(sounds, sound)), ...runsOf(words)];
  for (const part of parts) {
    for (const entry of byPart.get(part) ?? []) {
      const isOnlyWord = major.length === 1 && entry.majorWords === 1;
      (isOnlyWord || sharingOne.has(entry) ? found : sharingOne).add(entry);
    }
  }
  return found;
}

function soundsNear(sounds: Index['sounds'], sound: string): string[] {
  const letters = lettersOf(sound);
  const near = [sound];
  for (let length = sound.length - 2; length <= sound.length + 2; length += 1) {
    const allowed = editsAllowed(Math.max(length, sound.length));
    if (allowed === 0 || Math.abs(length - sound.length) > allowed) continue;
    sounds[length]?.forEach((otherLetters, other) => {
      // An edit adds at most one letter and removes at most one, which rules out most words at once.
      const added = otherLetters & ~letters;
      const removed = letters & ~otherLetters;
      if (hasMoreBits(added, allowed) || hasMoreBits(removed, allowed) || other === sound) return;
      const mayBeSwap = otherLetters === letters;
      if (distance(sound, other) <= (mayBeSwap ? 2 : allowed)) near.push(other);
    });
  }
  return near;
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

function bestOfEachParty(matches: Match[]): Match[] {
  const best = new Map<string, Match>();
  for (const match of matches.sort((a, b) => b.score - a.score)) {
    if (!best.has(match.id)) best.set(match.id, match);
  }
  return [...best.values()];
}
