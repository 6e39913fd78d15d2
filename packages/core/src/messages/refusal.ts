interface RefusalOptions {
  /** HTTP status. The default, 422, means "understood, but against the rules". */
  readonly status?: number;
  /** The request field at fault, so that a form can show the message beside it. */
  readonly field?: string;
  readonly retryAfterSeconds?: number;
}

/**
 * A "no" that the product means to give, as opposed to a bug. Nothing has changed when one is
 * thrown. `code` is stable for programs, and `message` is shown to people as it is.
 */
export class Refusal extends Error {
  override readonly name = 'Refusal';
  readonly code: string;
  readonly status: number;
  readonly field: string | undefined;
  readonly retryAfterSeconds: number | undefined;

  constructor(code: string, message: string, options: RefusalOptions = {}) {
    super(message);
    this.code = code;
    this.status = options.status ?? 422;
    this.field = options.field;
    this.retryAfterSeconds = options.retryAfterSeconds;
  }
}

/** Also the answer for another user's row, so that its existence stays hidden. */
export function notFound(thing: string): Refusal {
  return new Refusal('not_found', `We can't find that ${thing}`, { status: 404 });
}

export function rateUnavailable(): Refusal {
  return new Refusal('rate_unavailable', 'Live rate unavailable', { status: 409 });
}

export function quoteExpired(): Refusal {
  return new Refusal('quote_expired', 'Rate expired – refresh', { status: 409 });
}

/** The fee or the payee is no longer the one that the user agreed to. */
export function termsChanged(message: string): Refusal {
  return new Refusal('terms_changed', message, { status: 409 });
}

export function found<Value>(value: Value | undefined, thing: string): Value {
  if (value === undefined) throw notFound(thing);
  return value;
}
