import { Refusal } from '@mca/core/messages';
import { hash, verify } from '@node-rs/argon2';
import { ZxcvbnFactory } from '@zxcvbn-ts/core';
import { adjacencyGraphs, dictionary } from '@zxcvbn-ts/language-common';

import { createLimiter } from '../../platform/limiter';

/** Argon2id, at the cost that OWASP's Password Storage Cheat Sheet asks for. */
const COST = { memoryCost: 19 * 1024, timeCost: 2, parallelism: 1 };

/** zxcvbn's score for a password that would take about a million guesses. */
const MIN_SCORE = 2;

const PRODUCT_WORDS = ['multicurrency', 'multicurrencyaccount', 'multi currency account'];

// Made on first use: indexing its word lists would add half a second to every operator command.
let estimator: ZxcvbnFactory | undefined;

function scoreOf(password: string, email: string): number {
  // The estimate runs on the event loop, so the work that one password can cause is capped.
  estimator ??= new ZxcvbnFactory({
    dictionary,
    graphs: adjacencyGraphs,
    maxLength: 32,
    l33tMaxSubstitutions: 8,
  });
  return estimator.check(password, [email, ...PRODUCT_WORDS]).score;
}

/** Two hashes at a time, so that a burst of sign-ins leaves processors and memory for the rest. */
export const inTurn = createLimiter({ maxRunning: 2, maxWaiting: 1000 });

/** `field` is where the request carried it. */
export function hashNewPassword(
  password: string,
  email: string,
  field = 'password',
): Promise<string> {
  if (scoreOf(password, email) < MIN_SCORE) {
    throw new Refusal('common_password', undefined, { field });
  }
  return inTurn(() => slowHash(password));
}

/** Call it `inTurn`. It takes as long with no stored hash, so timing tells of no account. */
export async function passwordMatches(
  storedHash: string | null | undefined,
  password: string,
): Promise<boolean> {
  if (storedHash) return verify(storedHash, password.normalize('NFKC'));
  await slowHash(password);
  return false;
}

// Normalised, since keyboards differ in how they encode an accented letter.
function slowHash(password: string): Promise<string> {
  return hash(password.normalize('NFKC'), COST);
}
