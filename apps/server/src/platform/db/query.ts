// Kysely checks and words the queries. The pool sends them, since it can pipeline and prepare.
import {
  CamelCasePlugin,
  type Compilable,
  DummyDriver,
  type Expression,
  Kysely,
  PostgresAdapter,
  PostgresIntrospector,
  PostgresQueryCompiler,
  type QueryCompiler,
  type RawBuilder,
  type Selectable,
  sql,
} from 'kysely';

import type { DB } from './schema.gen';

export type Table = keyof DB;
export type Row<Name extends Table> = Selectable<DB[Name]>;

/** SQL as the database receives it. */
export interface SqlText {
  readonly text: string;
  readonly values?: readonly unknown[];
}

export type Query<Result = unknown> = Compilable<Result> | RawBuilder<Result> | SqlText;

function builderWith(compiler: QueryCompiler): Kysely<DB> {
  return new Kysely({
    dialect: {
      createAdapter: () => new PostgresAdapter(),
      createDriver: () => new DummyDriver(),
      createIntrospector: (db) => new PostgresIntrospector(db),
      createQueryCompiler: () => compiler,
    },
    plugins: [new CamelCasePlugin()],
  });
}

/** Builds a query, for `db.rows`, `db.row` or `db.run` to send. */
export const query: Pick<
  Kysely<DB>,
  'selectFrom' | 'selectNoFrom' | 'insertInto' | 'updateTable' | 'deleteFrom' | 'with'
> = builderWith(new PostgresQueryCompiler());

export function compile(built: Query): SqlText {
  if ('text' in built) return built;
  const compiled = built.compile(query as Kysely<DB>);
  return { text: compiled.sql, values: compiled.parameters };
}

/** A plan that is made once can use a partial index only if it sees the query's constants. */
class ConstantsCompiler extends PostgresQueryCompiler {
  protected override appendValue(value: unknown): void {
    this.appendImmediateValue(value);
  }
}

const withConstants = builderWith(new ConstantsCompiler());

/** The SQL of a query that is defined once, whose values are all constants of the program. */
export function textOf(built: Expression<unknown>): string {
  return sql`${built}`.compile(withConstants).sql;
}
