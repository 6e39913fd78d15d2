import { api, call } from '../../../api';
import { newId } from '../../../platform/random';

/** The id of each share that may have been sent. It is kept here to outlast the screen. */
const unconfirmedIds = new Map<string, string>();

/** A share that is tried again keeps its id, so the server sends it once. */
export async function sendShare(
  transactionId: string,
  { email, note }: { email: string; note: string },
): Promise<void> {
  const key = JSON.stringify([transactionId, email, note]);
  const id = unconfirmedIds.get(key) ?? newId();
  unconfirmedIds.set(key, id);
  const request = { params: { path: { id: transactionId } }, body: { id, email, note } };
  await call(api.POST('/v1/transactions/{id}/share', request));
  unconfirmedIds.delete(key);
}
