import { readFileSync } from 'node:fs';
import { join } from 'node:path';

import { globSync } from 'tinyglobby';
import { expect, it } from 'vitest';

import { domains } from './domains';
import { keyName } from './platform/db/names';

/** A table's name after a row write, after one of Kysely's, or after one in plain SQL. */
const WRITE =
  /\b(?:insert|insertIfNew|upsert|update|remove|insertInto|updateTable|deleteFrom)\(\s*'(\w+)|\b(?:INSERT INTO|UPDATE|DELETE FROM|TRUNCATE)\s+([a-z_]+)/g;

const owners = new Map(
  domains.flatMap(({ name, tables }) => Object.keys(tables).map((table) => [table, name])),
);

function trespassesIn(path: string, source: string) {
  return [...source.matchAll(WRITE)]
    .map(([, built, plain]) => keyName(built ?? plain))
    .filter((table) => owners.has(table) && owners.get(table) !== path.split('/')[0])
    .map((table) => `${path} writes ${table}, which belongs to ${owners.get(table)}`);
}

it('gives no table two owners', () => {
  expect(owners.size).toBe(domains.flatMap(({ tables }) => Object.keys(tables)).length);
});

it('lets a domain write only its own tables', () => {
  const paths = globSync('**/*.ts', { cwd: import.meta.dirname, ignore: '**/*.test.ts' });
  const read = (path: string) => readFileSync(join(import.meta.dirname, path), 'utf8');
  expect(paths).toContain('ledger/account.ts');
  expect(paths.flatMap((path) => trespassesIn(path, read(path)))).toEqual([]);
});

it.each([
  "update(\n'cardHolds', { userId }, { isClosed: true })",
  "query.deleteFrom('cardHolds as hold')",
  'sql`INSERT INTO card_holds SELECT * FROM elsewhere`',
])('notices another domain that writes %s', (source) => {
  expect(trespassesIn('card/holds.ts', source)).toEqual([]);
  expect(trespassesIn('payments/holds.ts', source)).toEqual([
    'payments/holds.ts writes cardHolds, which belongs to card',
  ]);
});
