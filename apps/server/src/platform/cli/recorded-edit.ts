import type { Command } from 'commander';
import { sql } from 'kysely';

import type { Database, Query } from '../db';
import { whoAndWhy } from './audited';

/** Edits a table whose trigger writes the audit record, and tells the trigger who and why. */
export function recordedEdit(db: Database, command: Command, edit: Query): Promise<number> {
  const { operator, reason } = whoAndWhy(command);
  return db.transaction((tx) => {
    tx.send(sql`
      SELECT set_config('audit.operator', ${operator}, true),
        set_config('audit.reason', ${reason}, true)`);
    return tx.run(edit);
  });
}
