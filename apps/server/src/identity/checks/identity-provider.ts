import type { FastifyInstance } from 'fastify';

export type Problem = 'expired' | 'unsupported' | 'selfie' | 'declined' | 'other';

/** How a check stands at its provider. */
export type Finding =
  | { readonly state: 'waiting' | 'checking' }
  | { readonly state: 'failed'; readonly problem: Problem }
  /** The document is good, and `person` is whose it is, unless the provider won't say. */
  | { readonly state: 'passed'; readonly person: Person | undefined };

export interface Person {
  readonly name: string;
  readonly bornOn: string;
}

/** Checks a document and a face. Whether they are the account holder's is not its business. */
export interface IdentityProvider {
  readonly name: 'simulated' | 'stripe';
  /** How often to ask how an open check stands. */
  readonly askEveryMs: number;
  /** Goes on with the `earlier` check if it still can. `url` is where the customer must go. */
  start(
    userId: string,
    returnUrl: string,
    earlier: string | undefined,
  ): Promise<{ reference: string; url: string | null }>;
  /** Only a simulation has a use for what the customer has claimed. */
  read(reference: string, claimed: Person): Promise<Finding>;
  /** Throws unless the provider answers, and takes our key. */
  ping?(): Promise<void>;
  /** Erases the documents that it holds of a user. It may run more than once. */
  erase?(userId: string): Promise<void>;
  /** Adds the route on which it says that a check has changed. */
  serve?(scope: FastifyInstance, onChange: (reference: string) => Promise<void>): void;
}
