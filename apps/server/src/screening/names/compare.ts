// Two names are paired word by word, in any order. Each difference takes something off a score of 1.
import { distance } from 'fastest-levenshtein';

import { businessKeysOf } from './business-keys';
import {
  initialCost,
  lastWordCost,
  looseCost,
  misspeltCost,
  sameCost,
  sameStemCost,
  type WordCost,
} from './word-costs';
import {
  isGeneric,
  isMajor,
  joinedLetters,
  joinedSound,
  type Kind,
  variantsOf,
  type Word,
  wordsOf,
} from './words';

/** A score from here up is a possible match. */
export const MATCH_SCORE = 0.8;

const COSTS = {
  joined: 0.03,
  /** A middle name, a patronymic or a second surname that only one name gives. */
  extraName: 0.09,
  /** The same, once three words agree. */
  extraNameInLong: 0.05,
  forebear: 0.02,
  genericWord: 0.08,
  extraWord: 0.25,
  /** For all the rest of a name that has the whole of the other in it, such as an address. */
  contained: 0.1,
  /** For each word that is left over when both names have some. */
  conflict: 0.25,
};

const MAX_JOINED = 4;
/** The most words that two names may have, to match on one of them. */
export const LONE_WORDS = 2;
const MIN_LONE_WORD = 5;

interface Pairing {
  /** The words of each name that have no partner yet. */
  readonly left: [Set<Word>, Set<Word>];
  cost: number;
  /** The pairs that are neither minor words nor initials. */
  evidence: number;
}

/** The score of two names as they were written. */
export function scoreOf(name: string, listed: string, kind: Kind): number {
  const [some = [], others = []] = [name, listed].map((each) =>
    variantsOf(each).map((variant) => wordsOf(variant, kind)),
  );
  return Math.max(...some.flatMap((one) => others.map((other) => compareNames(one, other, kind))));
}

/** `other` is the listed name. */
export function compareNames(one: readonly Word[], other: readonly Word[], kind: Kind): number {
  if (one.length === 0 || other.length === 0) return 0;
  if (overlap(wholeSoundsOf(one), wholeSoundsOf(other))) return 1;
  const score = scoreOfPairing(one, other, kind);
  if (score >= MATCH_SCORE || kind === 'person') return score;
  return overlap(businessKeysOf(one).has, businessKeysOf(other).seeks) ? MATCH_SCORE : score;
}

/** The name without its spaces: as it is spelt, and as it sounds with and without its minor words. */
export function wholeSoundsOf(words: readonly Word[]): string[] {
  return [joinedLetters(words), joinedSound(words), joinedSound(words.filter(isMajor))];
}

function overlap(some: readonly string[], others: readonly string[]): boolean {
  return some.some((sound) => others.includes(sound));
}

/** The part of `compareNames` that goes word by word. */
export function scoreOfPairing(one: readonly Word[], other: readonly Word[], kind: Kind): number {
  const pairing: Pairing = { left: [new Set(one), new Set(other)], cost: 0, evidence: 0 };
  pairUp(pairing, sameCost);
  // One long word that agrees exactly lends weight to a looser reading of the next.
  const isAnchored = one.some((word) => isLong(word) && !pairing.left[0].has(word));
  pairJoined(pairing, one, 0);
  pairJoined(pairing, other, 1);
  pairUp(pairing, misspeltCost);
  if (kind === 'business') {
    pairUp(pairing, sameStemCost);
    pairAbbreviated(pairing, one, 0);
    pairAbbreviated(pairing, other, 1);
  }
  const { evidence } = pairing;
  if (evidence >= 2 || isAnchored) pairUp(pairing, looseCost);
  if (evidence >= 2) pairUp(pairing, lastWordCost);
  if (kind === 'person' && (evidence >= 2 || isAnchored)) pairUp(pairing, initialCost);

  const [some = [], others = []] = pairing.left.map((words) => [...words].filter(isMajor));
  // Each word that agrees beyond two makes the differences in spelling less likely to be chance.
  // A syllable is too short to count.
  const agreeing = [one, other].some(isInSyllables) ? 2 : Math.max(2, pairing.evidence);
  const spelling = (pairing.cost * 2) / agreeing;
  const rest = leftOverCost(some, others, kind, evidence);
  // A name of short words is too common to be both spelt otherwise and incomplete.
  const isCommon = kind === 'person' && rest > 0 && !one.some(isLong);
  const cost = (isCommon ? pairing.cost * 2 : spelling) + rest;
  // One word in common is enough only when it is long, and both names are short.
  const isLone = [one, other].every((words) => words.filter(isMajor).length <= LONE_WORDS);
  const isWhole = kind === 'business' || some.length + others.length === 0;
  const needed = isLone && isWhole && [...one, ...other].some(isDistinctive) ? 1 : 2;
  return Math.round(Math.max(0, 1 - cost) * Math.min(1, evidence / needed) * 100) / 100;
}

function isInSyllables(words: readonly Word[]): boolean {
  return words[0]?.script === 'syllables';
}

export function isLong({ isMinor, sound }: Word): boolean {
  return !isMinor && sound.length >= MIN_LONE_WORD;
}

function isDistinctive(word: Word): boolean {
  return isLong(word) && !isGeneric(word);
}

function pairUp(pairing: Pairing, costOf: WordCost): void {
  const [some, others] = pairing.left;
  for (const word of some) {
    for (const partner of others) {
      const cost = costOf(word, partner);
      if (cost === undefined) continue;
      some.delete(word);
      others.delete(partner);
      pairing.cost += cost;
      if (isEvidence(word) && isEvidence(partner)) pairing.evidence += 1;
      break;
    }
  }
}

function isEvidence({ isMinor, text }: Word): boolean {
  return !isMinor && !/^[a-z]$/.test(text);
}

/** Pairs neighbours in one name with a single word of the other, as "Abdul Aziz" and "Abdulaziz". */
function pairJoined(pairing: Pairing, words: readonly Word[], side: 0 | 1): void {
  const [own, others] = [pairing.left[side], pairing.left[side === 0 ? 1 : 0]];
  for (let start = 0; start < words.length - 1; start += 1) {
    for (let end = start + 2; end <= Math.min(start + MAX_JOINED, words.length); end += 1) {
      const run = words.slice(start, end);
      if (!run.every((word) => own.has(word))) break;
      const [letters, sound] = [joinedLetters(run), joinedSound(run)];
      const partner = [...others].find((word) => word.given === letters || isJoinedAs(word, sound));
      if (!partner) continue;
      for (const word of run) own.delete(word);
      others.delete(partner);
      pairing.cost += COSTS.joined;
      pairing.evidence += 1;
    }
  }
}

/** Pairs neighbours in one name with their initials in the other, as a legal form often is. */
function pairAbbreviated(pairing: Pairing, words: readonly Word[], side: 0 | 1): void {
  const [own, others] = [pairing.left[side], pairing.left[side === 0 ? 1 : 0]];
  const major = words.filter((word) => own.has(word) && (isMajor(word) || word.text.length > 3));
  const initials = major.map(({ text }) => text[0]).join('');
  for (const short of others) {
    const start = short.text.length >= (short.isMinor ? 2 : 3) ? initials.indexOf(short.text) : -1;
    if (start === -1) continue;
    for (const word of major.slice(start, start + short.text.length)) own.delete(word);
    others.delete(short);
    pairing.cost += COSTS.joined;
    return;
  }
}

/** A long word may have one wrong letter too. */
function isJoinedAs(word: Word, sound: string): boolean {
  if (word.sound === sound) return true;
  return word.sound.length >= 8 && distance(word.sound, sound) === 1;
}

function leftOverCost(
  some: readonly Word[],
  others: readonly Word[],
  kind: Kind,
  evidence: number,
): number {
  const all = [...some, ...others];
  const isTelling = (word: Word): boolean => kind === 'person' || !isGeneric(word);
  if (some.some(isTelling) && others.some(isTelling)) return all.length * COSTS.conflict;
  const costOf = (word: Word): number => {
    // Three syllables are one whole name, of which two are somebody else's.
    if (word.script === 'syllables') return COSTS.conflict;
    if (kind === 'person') {
      if (word.isForebear) return COSTS.forebear;
      return evidence >= 3 ? COSTS.extraNameInLong : COSTS.extraName;
    }
    if (isGeneric(word)) return COSTS.genericWord;
    return COSTS.extraWord;
  };
  const cost = all.reduce((sum, word) => sum + costOf(word), 0);
  // A listed person's long name has many ordinary names inside it, so that way round doesn't count.
  const isContained =
    evidence >= 2 && (kind === 'business' || others.length === 0) && !isInSyllables(all);
  return isContained ? Math.min(cost, COSTS.contained) : cost;
}
