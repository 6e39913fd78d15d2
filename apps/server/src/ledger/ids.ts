// A transaction's id is used once: by one request, or by being discarded.
import { Refusal } from '@mca/core/messages';
import { sql } from 'kysely';

import { defineRead, first, insert, selectOwn, wanted, type Write } from '../platform/db';

interface IdUse {
  readonly isRetired: boolean;
  readonly requestHash: string | null;
}

/** Finds nothing while the id is unused. */
export const earlierUseOf = defineRead(
  selectOwn('transactions')
    .select([sql<boolean>`false`.as('isRetired'), 'requestHash'])
    .where('id', '=', wanted.id)
    .unionAll(
      selectOwn('retiredIds')
        .select([sql<boolean>`true`.as('isRetired'), sql.lit(null).as('requestHash')])
        .where('id', '=', wanted.id),
    ),
  first<IdUse>,
);

export function refuseRetiredId(use: IdUse | undefined): void {
  if (use?.isRetired) throw new Refusal('id_retired');
}

export function retiring(userId: string, id: string, use: IdUse | undefined): Write[] {
  if (!use) return [insert('retiredIds', { userId, id })];
  if (use.isRetired) return [];
  throw new Refusal('already_used');
}
