import type Joi from 'joi';

/** One route, defined once. Validation, reply shapes, the typed client and the OpenAPI file follow. */
export interface Endpoint {
  readonly method: 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';
  /** In OpenAPI's form: `/v1/payees/{id}`. */
  readonly path: string;
  readonly summary: string;
  /** Routes need an access token unless they say so here. */
  readonly public?: true;
  /** Absent from a live server. */
  readonly sandboxOnly?: true;
  /** The body reaches the handler as text, to be validated once its signature has been checked. */
  readonly signed?: true;
  /** The handler may hold the request open, and is given a `signal` that tells it to stop. */
  readonly waits?: true;
  readonly params?: Joi.ObjectSchema;
  readonly query?: Joi.ObjectSchema;
  readonly body?: Joi.ObjectSchema;
  /** For a body that carries a file, and so may be larger than the rest. */
  readonly maxBodyBytes?: number;
  /** A JSON reply. With neither this nor `files`, the route answers 204. */
  readonly reply?: Joi.ObjectSchema;
  /** Media types of a reply that isn't JSON. */
  readonly files?: readonly string[];
}

/** Keyed by operation id, which is also the name of the server's handler. */
export type Endpoints = Readonly<Record<string, Endpoint>>;
