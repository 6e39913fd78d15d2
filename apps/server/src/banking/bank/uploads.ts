// What is known of each payment file that the routine sends. Every change to that is made here.
import { sql } from 'kysely';

import { type Query, query, type Queryable, type Row } from '../../platform/db';

type State = Row<'paymentUploads'>['state'];

export const uploads = query.selectFrom('paymentUploads').selectAll().orderBy('fileId');

const change = query.updateTable('paymentUploads');
const upload = (fileId: string): typeof change => change.where('fileId', '=', fileId);

const HERE = sql<string>`(SELECT place FROM database_place)`;
const STARTED_AT = sql<Date>`pg_postmaster_start_time()`;
const AFRESH = { state: 'queued', draft: null, place: HERE, startedAt: STARTED_AT } as const;

/** A database that has restarted or moved since may be a copy whose original sent the file. */
const CANNOT_HAVE_GONE = sql<boolean>`draft IS NULL AND place = ${HERE} AND started_at = ${STARTED_AT}`;

export function queueUpload(fileId: string): Query {
  return query.insertInto('paymentUploads').values({ fileId, ...AFRESH });
}

export function requeueUpload(fileId: string): Query {
  return upload(fileId).where('state', '=', 'in_doubt').set(AFRESH);
}

export function moveUpload(fileId: string, from: readonly State[], to: State): Query {
  return upload(fileId).where('state', 'in', from).set({ state: to });
}

export function markReceived(fileId: string): Query {
  return moveUpload(fileId, ['queued', 'in_doubt'], 'sent');
}

/** The first draft to be offered is the file's only one. Undefined if it may not have one. */
export async function adoptDraft(
  db: Queryable,
  fileId: string,
  draft: string,
): Promise<string | undefined> {
  const queued = upload(fileId).where('state', '=', 'queued');
  await db.run(queued.where(CANNOT_HAVE_GONE).set({ draft }));
  return (
    (await db.row(uploads.where((row) => row.and({ fileId, state: 'queued' }))))?.draft ?? undefined
  );
}

/** For an operator who wants to carry the file. False if the bank has it already, or may have. */
export async function takeFromRoutine(db: Queryable, fileId: string): Promise<boolean> {
  const to = sql<State>`CASE WHEN ${CANNOT_HAVE_GONE} THEN 'by_hand' ELSE 'in_doubt' END`;
  await db.run(upload(fileId).where('state', '=', 'queued').set({ state: to }));
  const found = await db.row(uploads.where('fileId', '=', fileId));
  return found === undefined || found.state === 'by_hand';
}
