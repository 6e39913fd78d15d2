import type { IncomingHttpHeaders } from 'node:http';
import type { Readable } from 'node:stream';

import type { operations } from '@mca/core/api';
import type { contract } from '@mca/core/contract';

import type { Context } from '../../context';

/** JSON as handlers see it: fields ending in `Minor` are bigints, and those ending in `At` dates. */
export type Decoded<Json> = Json extends readonly (infer Item)[]
  ? readonly Decoded<Item>[]
  : Json extends object
    ? { readonly [Key in keyof Json]: DecodedField<Key, Json[Key]> }
    : Json;

type DecodedField<Key, Value> = Value extends string
  ? Key extends `${string}Minor`
    ? bigint
    : Key extends `${string}At`
      ? Date
      : Value
  : // A purchase's parts are sent as the JSON in which they are stored.
    Key extends 'paidFrom'
    ? Value
    : Decoded<Value>;

/** Who is calling, by their verified access token. */
export interface Caller {
  readonly userId: string;
  readonly sessionId: string;
}

export interface FileReply {
  readonly mediaType: string;
  readonly content: string | Buffer | Readable;
  /** Makes it a download. */
  readonly fileName?: string;
}

type OperationId = keyof operations & keyof typeof contract;
type JsonOf<Part> = Part extends { content: { 'application/json': infer Json } } ? Json : never;

export type BodyOf<Id extends OperationId> = Decoded<JsonOf<operations[Id]['requestBody']>>;
export type QueryOf<Id extends OperationId> = Decoded<
  NonNullable<operations[Id]['parameters']['query']>
>;

export type ReplyOf<Id extends OperationId> = (typeof contract)[Id] extends { files: unknown }
  ? FileReply
  : operations[Id]['responses'] extends { 200: infer Success }
    ? Decoded<JsonOf<Success>>
    : unknown;

type RequestOf<Id extends OperationId> = {
  readonly body: (typeof contract)[Id] extends { signed: true } ? string | undefined : BodyOf<Id>;
  readonly query: QueryOf<Id>;
  readonly params: operations[Id]['parameters']['path'];
  readonly headers: IncomingHttpHeaders;
  readonly ip: string;
} & ((typeof contract)[Id] extends { public: true } ? unknown : Caller) &
  ((typeof contract)[Id] extends { waits: true } ? { readonly signal: AbortSignal } : unknown);

/** Serves one endpoint of the contract. The request has been validated by the time it is called. */
export type Handler<Id extends OperationId> = (
  context: Context,
  request: RequestOf<Id>,
) => Promise<ReplyOf<Id>> | ReplyOf<Id>;

export type Handlers = { readonly [Id in OperationId]: Handler<Id> };

export type Authenticate = (authorization: string | undefined) => Promise<Caller>;
