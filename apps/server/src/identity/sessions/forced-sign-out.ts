// How an operator ends sessions.
import type { Context } from '../../context';
import { lockUser } from '../../ledger';
import { query } from '../../platform/db';
import { endSessions } from './sessions';

export function signOutUser({ db }: Context, userId: string): Promise<void> {
  return db.transaction(async (tx) => {
    await lockUser(tx, userId);
    endSessions(tx, userId);
  });
}

/** Gives how many sessions ended. It locks no user, so the ledger goes on meanwhile. */
export async function signOutEveryone({ db }: Context): Promise<number> {
  await db.run(query.deleteFrom('authorizationCodes'));
  return db.run(query.deleteFrom('sessions'));
}
