import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import fc from 'fast-check';

import { Refusal } from '../src/messages/refusal';
import { CURRENCIES } from '../src/money/currency';

/** Runs a property from a fixed seed, so that a failure repeats. */
export function forAll<T>(arbitrary: fc.Arbitrary<T>, check: (value: T) => void, numRuns = 300) {
  const property = fc.property(arbitrary, (value) => {
    check(value);
  });
  fc.assert(property, { seed: 26, numRuns });
}

export const anyCurrency = fc.constantFrom(...CURRENCIES);

/** Any Unicode at all, or text close enough to the real thing to get past the first checks. */
export function hostileText(...pieces: string[]) {
  return fc.oneof(
    fc.string({ unit: 'binary', maxLength: 40 }),
    fc.string({ unit: fc.constantFrom(...'0123456789', ...pieces), maxLength: 10 }),
    fc.string({ unit: fc.constantFrom(...'0123456789', ...pieces), maxLength: 40, size: 'max' }),
  );
}

/** The result, or the Refusal thrown in its place. Any other error fails the test. */
export function outcomeOf<T>(action: () => T): T | Refusal {
  try {
    return action();
  } catch (error) {
    if (error instanceof Refusal) return error;
    throw error;
  }
}

export function refusalOf(action: () => unknown): Refusal {
  const outcome = outcomeOf(action);
  if (outcome instanceof Refusal) return outcome;
  throw new Error('Expected a Refusal, but it was accepted');
}

export const hasReferenceData = Boolean(process.env.REFERENCE_DATA);

export function readReference(path: string): string {
  return readFileSync(join(process.env.REFERENCE_DATA ?? '', path), 'utf8');
}
