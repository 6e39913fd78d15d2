// Two names are paired word by word, in any order. Each difference takes something off a score of 1.
import { distance } from 'fastest-levenshtein';

import { isGeneric, type Kind, type Word } from './words';

/** A score from here up is a possible match. */
export const MATCH_SCORE = 0.8;

const COSTS = {
  sameSound: 0.02,
  joined: 0.03,
  initial: 0.1,
  oneEdit: 0.12,
  twoEdits: 0.17,
  /** A middle name, a patronymic or a second surname that only one name gives. */
  extraName: 0.09,
  genericWord: 0.08,
  extraWord: 0.25,
  /** For each word that is left over when both names have some. */
  conflict: 0.25,
};

const MAX_JOINED = 3;

/** How many letters may differ between two words, given the length of the longer. */
export function editsAllowed(length: number): number {
  if (length < 4) return 0;
  return length < 9 ? 1 : 2;
}

interface Pairing {
  /** The words of each name that have no partner yet. */
  readonly left: [Set<Word>, Set<Word>];
  cost: number;
  /** The pairs that are neither minor words nor initials. */
  evidence: number;
}

export function compareNames(one: readonly Word[], other: readonly Word[], kind: Kind): number {
  if (one.length === 0 || other.length === 0) return 0;
  const whole = wholeSoundsOf(one);
  if (wholeSoundsOf(other).some((sound) => whole.includes(sound))) return 1;

  const pairing: Pairing = { left: [new Set(one), new Set(other)], cost: 0, evidence: 0 };
  pairUp(pairing, sameCost);
  pairJoined(pairing, one, 0);
  pairJoined(pairing, other, 1);
  pairUp(pairing, editCost);
  if (kind === 'person') pairUp(pairing, initialCost);

  const [some = [], others = []] = pairing.left.map((words) => [...words].filter(isMajor));
  const cost = pairing.cost + leftOverCost(some, others, kind);
  // One word in common is enough only when it is all that both names have.
  const needed = Math.min(2, Math.max(one.filter(isMajor).length, other.filter(isMajor).length));
  const score = Math.max(0, 1 - cost) * Math.min(1, pairing.evidence / needed);
  return Math.round(score * 100) / 100;
}

/** The name without its spaces, with and without its minor words. */
export function wholeSoundsOf(words: readonly Word[]): string[] {
  return [words, words.filter(isMajor)].map(joinedSound);
}

export function joinedSound(words: readonly Word[]): string {
  return words.reduce(
    (whole, { sound }) => whole + (whole.at(-1) === sound[0] ? sound.slice(1) : sound),
    '',
  );
}

export function isMajor({ isMinor }: Word): boolean {
  return !isMinor;
}

function pairUp(pairing: Pairing, costOf: (a: Word, b: Word) => number | undefined): void {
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
      const sound = joinedSound(run);
      const partner = [...others].find((word) => word.sound === sound);
      if (!partner) continue;
      for (const word of run) own.delete(word);
      others.delete(partner);
      pairing.cost += COSTS.joined;
      pairing.evidence += 1;
    }
  }
}

function sameCost(a: Word, b: Word): number | undefined {
  if (a.sound !== b.sound) return undefined;
  return a.text === b.text ? 0 : COSTS.sameSound;
}

function editCost(a: Word, b: Word): number | undefined {
  if (a.isMinor || b.isMinor) return undefined;
  const allowed = editsAllowed(Math.max(a.sound.length, b.sound.length));
  if (allowed === 0 || Math.abs(a.sound.length - b.sound.length) > allowed) return undefined;
  const edits = isSwap(a.text, b.text) ? 1 : distance(a.sound, b.sound);
  if (edits > allowed) return undefined;
  return edits === 1 ? COSTS.oneEdit : COSTS.twoEdits;
}

/** Two neighbouring letters typed in the wrong order, which edit distance counts as two edits. */
function isSwap(a: string, b: string): boolean {
  if (a.length !== b.length) return false;
  let at = 0;
  while (at < a.length && a[at] === b[at]) at += 1;
  return a[at] === b[at + 1] && a[at + 1] === b[at] && a.slice(at + 2) === b.slice(at + 2);
}

function initialCost(a: Word, b: Word): number | undefined {
  const isInitial = a.text.length === 1 || b.text.length === 1;
  return isInitial && a.text[0] === b.text[0] ? COSTS.initial : undefined;
}

function leftOverCost(some: readonly Word[], others: readonly Word[], kind: Kind): number {
  const all = [...some, ...others];
  if (some.length > 0 && others.length > 0) return all.length * COSTS.conflict;
  if (kind === 'person') return all.length * COSTS.extraName;
  return all.reduce(
    (sum, word) => sum + (isGeneric(word) ? COSTS.genericWord : COSTS.extraWord),
    0,
  );
}
