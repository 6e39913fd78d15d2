import { sql } from 'kysely';
import { expect, it } from 'vitest';

import { defineWrite, sendWrites } from './write';

const kind = (name: string) =>
  defineWrite<{ id: number }>((rows) => sql`${name + rows.map(({ id }) => id).join('')}`);
const [a, b] = [kind('a'), kind('b')];

function statementsFor(...lists) {
  const sent: unknown[] = [];
  sendWrites({ send: ({ values }) => sent.push(values[0]) }, ...lists);
  return sent;
}

it('sends writes of one kind as one statement', () => {
  const lists = [1, 2, 3].map((id) => [a({ id }), b({ id })]);
  expect(statementsFor(...lists)).toEqual(['a123', 'b123']);
});

it('never sends a write ahead of one that its list put first', () => {
  expect(statementsFor([b({ id: 1 })], [a({ id: 2 }), b({ id: 2 })])).toEqual(['b1', 'a2', 'b2']);
});
