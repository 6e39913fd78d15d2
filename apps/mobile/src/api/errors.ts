import { Refusal, type RefusalCode, wordOr } from '@mca/core/messages';

import { NUMBER_STYLE } from '../platform/locale';

const TOO_MANY_REQUESTS = 429;

/**
 * The server didn't say yes or no: a timeout, a lost connection or a 5xx. Unlike after a
 * `Refusal`, the request may have taken effect.
 */
export class NoAnswer extends Error {
  override readonly name = 'NoAnswer';
}

const DOUBTS = {
  unknown: "We didn't hear back, so this may have gone through. Check before you try again.",
  checking: "We didn't hear back, so this may have gone through. We're checking.",
  // The request can still be on its way.
  missing: "This hadn't reached us when we last checked. You can try again.",
} as const;

/** No answer to a write. Its message says as much as is known. */
export class Unconfirmed extends NoAnswer {
  /** Resolves to whether the write was made, having done what follows from it. */
  readonly findOut: (() => Promise<boolean>) | undefined;

  constructor(doubt: keyof typeof DOUBTS, findOut?: () => Promise<boolean>) {
    super(DOUBTS[doubt]);
    this.findOut = findOut;
  }
}

export function isRefusal(error: unknown, code?: RefusalCode): error is Refusal {
  return error instanceof Refusal && (code === undefined || error.code === code);
}

/** Whether the same request may succeed later. */
export function isTemporary(error: unknown): boolean {
  return error instanceof NoAnswer || (isRefusal(error) && error.status === TOO_MANY_REQUESTS);
}

/** For the `catch` of a deletion, which another device or a try whose answer was lost may have made. */
export function ignoreNotFound(error: unknown): void {
  if (!isRefusal(error, 'not_found')) throw error;
}

/** What to tell the user about any error. */
export function messageOf(error: unknown): string {
  if (error instanceof Refusal) return wordOr(error.message, error.data, NUMBER_STYLE);
  if (error instanceof Unconfirmed) return error.message;
  if (error instanceof NoAnswer) return "We couldn't reach the server. Try again in a moment.";
  return 'Something went wrong. Try again.';
}

/** Runs one of core's checks, giving its refusal as a value for a form to show. */
export function orRefusal<Value>(check: () => Value): Value | Refusal {
  try {
    return check();
  } catch (error) {
    if (error instanceof Refusal) return error;
    throw error;
  }
}
