// A transaction's id is used once: by one request, or by being discarded.
import { Refusal } from '@mca/core/refusal';
import sql from 'sql-template-tag';

import { defineRead } from '../db/read';
import { defineInsert } from '../db/write';
import type { Books } from './books';
import type { Movement } from './movement';

/** Finds nothing while the id is unused. */
export const useOfId = defineRead<{ retired: boolean; requestHash: string | null }>(sql`
  SELECT false AS retired, request_hash FROM transactions
  WHERE user_id = wanted.user_id AND id = wanted.key::uuid
  UNION ALL
  SELECT true, NULL FROM retired_ids WHERE user_id = wanted.user_id AND id = wanted.key::uuid`);

const insertRetiredId = defineInsert<{ userId: string; id: string }>('retired_ids');

export function idReused(): Refusal {
  return new Refusal('id_reused', 'That id belongs to a different request', { status: 409 });
}

/** The movement must have asked for `useOfId(id)`. */
export function refuseRetiredId(books: Books, id: string): void {
  if (books.rows(useOfId(id))[0]?.retired) {
    throw new Refusal('id_retired', 'That request was discarded', { status: 409 });
  }
}

export function retiring(userId: string, id: string): Movement {
  return {
    userId,
    reads: [useOfId(id)],
    decide(books) {
      const [use] = books.rows(useOfId(id));
      if (!use) return { writes: [insertRetiredId({ userId, id })] };
      if (use.retired) return {};
      throw new Refusal('already_used', 'That one went through', { status: 409 });
    },
  };
}
