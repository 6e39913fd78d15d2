import type { IsoCurrency } from '../money';

/** A sentence as data, in the form that is stored and sent. `code` names a catalogue's entry. */
export interface Message {
  readonly code: string;
  readonly params?: Readonly<Record<string, unknown>>;
}

/** Parameters reach their wording through JSON, where a bigint is a string. */
type Minor = bigint | string;
export type Amount = Amounts<'amountMinor'>;
export type Amounts<Name extends string> = Record<Name, Minor> & InCurrency;

export interface InCurrency {
  currency: IsoCurrency;
}

export interface Limit {
  most: number;
}

/** Writes values as one reader expects them. */
export interface Say {
  money(amountMinor: Minor, currency: IsoCurrency): string;
  amount(amount: Amount): string;
  rate(rate: string): string;
  message(message: Message | string): string;
}

export interface HttpDetails {
  /** The default, 422, means "understood, but against the rules". */
  readonly status?: number;
  /** The request field at fault, so that a form can show the message beside it. */
  readonly field?: string;
  readonly retryAfterSeconds?: number;
}

type Wording = string | ((params: never, say: Say) => string);
export type Entry = HttpDetails & { readonly text: Wording };

/**
 * A refusal's public code is its key up to any dot, so that one code can have several wordings.
 * Stored rows and installed apps hold keys, so a key whose parameters change needs a new name.
 */
export type Catalogue = Readonly<Record<string, Wording | Entry>>;
