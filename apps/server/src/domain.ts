import type { Currency, Money } from '@mca/core/money';
import type { Deposit } from '@mca/core/transactions';
import type { Obstacle } from './identity';
import type { Queryable, Read, Tables, Write } from './platform/db';
import type { FastifyInstance } from 'fastify';

import type { Context } from './context';
import type { Books, Observer, Transaction } from './ledger';
import type { Payee } from './payments';
import type { OpsCommand } from './platform/cli/command';
import type { Handlers } from './platform/http/handler';
import type { Job, Task } from './platform/work/task';

/** What one domain adds to the server. */
export interface Domain {
  /** Its folder. */
  readonly name: string;
  readonly tables: Tables;
  readonly account?: AccountHooks;
  readonly handlers?: Partial<Handlers>;
  /** A Fastify plugin, for plain web pages that are no part of the API. */
  readonly pages?: (app: FastifyInstance, context: Context) => Promise<void>;
  readonly observers?: readonly Observer[];
  readonly attachments?: readonly AttachmentKind[];
  readonly tasks?: readonly Task<never>[];
  readonly jobs?: readonly Job[];
  readonly commands?: readonly OpsCommand[];
}

/** Something of a customer's that another customer's payment can be for. */
export interface AttachmentKind<Found = unknown> {
  readonly name: string;
  /** Loaded for the sender, who pays it without saving a payee. */
  asPayee(id: string): Read<Payable | undefined>;
  /** Loaded for the receiver, under their lock. */
  read(id: string): Read<Found>;
  /** Pure. Its rows commit with the credit, and a Refusal sends the money back with that reason. */
  onCredited(books: Books, found: Found, deposit: Transaction<Deposit>): readonly Write[];
}

interface Payable {
  readonly payee: Payee;
  /** Throws a Refusal if this payment would only come back. */
  check(senderId: string, received: Money): void;
}

/** A domain's part in the life of an account. The writes commit with the event, under its lock. */
interface AccountHooks {
  onOpened?(user: { readonly id: string; readonly baseCurrency: Currency }): readonly Write[];
  /** Someone else may have had the account: it was frozen, or is being reopened after that. */
  onLockedDown?(userId: string): readonly Write[];
  onPasswordReset?(userId: string): readonly Write[];
  onNameChanged?(userId: string, now: Date): readonly Write[];
  onBaseCurrencyChanged?(userId: string, now: Date): readonly Write[];
  onTimeZoneChanged?(userId: string): readonly Write[];
  obstaclesToDeletion?(db: Queryable, userId: string): Promise<readonly Obstacle[]>;
  onDeleted?(userId: string): readonly Write[];
  /** Erases what `tables` can't reach, such as text in files. It may run more than once. */
  eraseCopies?(context: Context, userId: string): Promise<void>;
}
