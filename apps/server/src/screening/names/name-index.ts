// Finds the few listed names that are worth comparing with a name, out of tens of thousands.
import { setImmediate as letOthersRun } from 'node:timers/promises';

import { businessKeysOf } from './business-keys';
import {
  compareNames,
  isLong,
  LONE_WORDS,
  MATCH_SCORE,
  scoreOfPairing,
  wholeSoundsOf,
} from './compare';
import { addUnder, createNearSounds, type NearSounds } from './near-sounds';
import { isMajor, joinedSound, type Kind, KINDS, variantsOf, type Word, wordsOf } from './words';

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
  /** Whether it may match on one word. */
  readonly isShort: boolean;
}

interface Index {
  /** By the sound of each word, and of each two neighbours together. */
  readonly byPart: Map<string, Entry[]>;
  /** By whatever is a match in itself. */
  readonly byWhole: Map<string, Entry[]>;
  readonly sounds: NearSounds;
}

const PARTIES_A_TURN = 25;

/** Takes some seconds for all the lists, in turns short enough to delay no request. */
export async function indexParties(parties: readonly Party[]): Promise<FindMatches> {
  const empty = (): Index => ({
    byPart: new Map(),
    byWhole: new Map(),
    sounds: createNearSounds(),
  });
  const indexes = { person: empty(), business: empty() };
  for (const [place, party] of parties.entries()) {
    if (place % PARTIES_A_TURN === 0) await letOthersRun();
    for (const name of party.names.flatMap(variantsOf)) add(indexes[party.kind], party, name);
  }
  // Nothing says whether a payee or a payer is a person, so each name is read both ways.
  return (name) =>
    bestOfEachParty(
      variantsOf(name).flatMap((each) =>
        KINDS.flatMap((kind) => search(indexes[kind], each, kind)),
      ),
    );
}

function add({ byPart, byWhole, sounds }: Index, party: Party, name: string): void {
  const words = wordsOf(name, party.kind);
  const major = words.filter(isMajor);
  const entry = { party, name, words, isShort: major.length <= LONE_WORDS };
  for (const word of major) sounds.add(word);
  addUnder(byPart, [...major.map(({ sound }) => sound), ...runsOf(words, 2)], entry);
  const keys = party.kind === 'business' ? businessKeysOf(words).has : [];
  addUnder(byWhole, [...wholeSoundsOf(words), ...keys], entry);
}

function runsOf(words: readonly Word[], size: number): string[] {
  return words.slice(size - 1).map((_, at) => joinedSound(words.slice(at, at + size)));
}

function search(index: Index, given: string, kind: Kind): Match[] {
  const words = wordsOf(given, kind);
  const keys = [
    ...wholeSoundsOf(words),
    ...(kind === 'business' ? businessKeysOf(words).seeks : []),
  ];
  const matches: Match[] = [];
  function compareWith(entries: Iterable<Entry>, compare: typeof compareNames): void {
    for (const { party, name, words: listed } of entries) {
      const score = compare(words, listed, kind);
      if (score >= MATCH_SCORE) matches.push({ id: party.id, name, born: party.born, score });
    }
  }
  compareWith(
    keys.flatMap((key) => index.byWhole.get(key) ?? []),
    compareNames,
  );
  compareWith(sharingParts(index, words, kind), scoreOfPairing);
  return matches;
}

/** Those that share two parts with the name, or one that may be enough when both are short. */
function sharingParts({ byPart, sounds }: Index, words: readonly Word[], kind: Kind): Set<Entry> {
  const major = words.filter(isMajor);
  const isShort = major.length <= LONE_WORDS;
  const runs = [...runsOf(words, 2), ...runsOf(words, 3)].map((run) => [run]);
  const found = new Set<Entry>();
  const firstShared = new Map<Entry, Iterable<string>>();
  for (const part of [...major.map((word) => sounds.near(word)), ...runs]) {
    for (const sound of part) {
      // A person's second word is read loosely only beside one that agrees exactly.
      const isExact = major.some((word) => word.sound === sound && isLong(word));
      const mayBeEnough = isShort && (kind === 'business' || major.length === 1 || isExact);
      for (const entry of byPart.get(sound) ?? []) {
        const first = firstShared.get(entry);
        if (!first) firstShared.set(entry, part);
        if ((mayBeEnough && entry.isShort) || (first && first !== part)) found.add(entry);
      }
    }
  }
  return found;
}

function bestOfEachParty(matches: Match[]): Match[] {
  const best = new Map<string, Match>();
  for (const match of matches.sort((a, b) => b.score - a.score)) {
    if (!best.has(match.id)) best.set(match.id, match);
  }
  return [...best.values()];
}
