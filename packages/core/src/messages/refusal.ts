import type { REFUSALS } from './catalogue';
import type { HttpDetails, Message } from './entry';
import { entryOf, type ParamsOf, toMessage, word } from './message';

type Key = keyof typeof REFUSALS;
type CodeOf<Each> = Each extends `${infer Code}.${string}` ? Code : Each;

/** These have no entry: operators or other programs read them, or bank-details words them. */
type PlainCode =
  | 'already_exported'
  | 'already_recorded'
  | 'already_settled'
  | 'ambiguous'
  | 'bad_bank_file'
  | 'bad_signature'
  | 'bad_statement'
  | 'body_too_large'
  | 'exports_held'
  | 'held_for_review'
  | 'invalid_bank_details'
  | 'line_taken'
  | 'no_lists'
  | 'no_match'
  | 'not_exported'
  | 'not_kept'
  | 'not_ready'
  | 'not_returnable'
  | 'not_the_firms'
  | 'payee_incomplete'
  | 'receipt_waiting'
  | 'sandbox'
  | 'unknown_file'
  | 'unsupported_media_type';

export type RefusalCode = CodeOf<Key> | PlainCode;

type Arguments = { [Each in Key]: [key: Each, ...ParamsOf<Each>, details?: HttpDetails] }[Key];

interface Worded extends HttpDetails {
  readonly code: RefusalCode;
  readonly text: string;
  readonly data?: Message | null;
}

/**
 * A "no" that the product means to give, as opposed to a bug. Nothing has changed when one is
 * thrown. `code` is stable for programs, `message` is the English, and `data` can be worded again.
 */
export class Refusal extends Error {
  override readonly name = 'Refusal';
  readonly code: RefusalCode;
  readonly data: Message | null | undefined;
  readonly status: number;
  readonly field: string | undefined;
  readonly retryAfterSeconds: number | undefined;

  constructor(...[first, params, details]: Arguments | [Worded]) {
    const worded = typeof first === 'object' ? first : fromCatalogue(first, params, details);
    super(worded.text);
    this.code = worded.code;
    this.data = worded.data;
    this.status = worded.status ?? 422;
    this.field = worded.field;
    this.retryAfterSeconds = worded.retryAfterSeconds;
  }

  /** For text that is already worded: for an operator, or by a library. */
  static plain(code: RefusalCode, text: string, details?: HttpDetails): Refusal {
    return new Refusal({ ...details, code, text });
  }
}

function fromCatalogue(key: Key, params: unknown, details?: HttpDetails): Worded {
  const data = toMessage(key, params);
  const code = key.split('.')[0] as RefusalCode;
  return { ...entryOf(key), ...details, code, text: word(data), data };
}

/** Also the answer for another user's row, so that its existence stays hidden. */
export function notFound(thing: string): Refusal {
  return new Refusal('not_found', { thing });
}

export function found<Value>(value: Value | undefined, thing: string): Value {
  if (value === undefined) throw notFound(thing);
  return value;
}
