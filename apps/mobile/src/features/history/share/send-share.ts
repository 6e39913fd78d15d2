import { api, call } from '../../../api';
import { sha256Base64 } from '../../../platform/digest';
import { within } from '../../../platform/key-value-store';
import { newId } from '../../../platform/random';
import { durableStorage } from '../../../platform/storage';

/** The id of each share that may have been sent, under a digest that gives no address away. */
const unconfirmedIds = within(durableStorage, 'share/');

/** A share that is tried again keeps its id, also after a restart, so the server sends it once. */
export async function sendShare(
  transactionId: string,
  { email, note }: { email: string; note: string },
): Promise<void> {
  const key = await sha256Base64(JSON.stringify([transactionId, email, note]));
  const id = (await unconfirmedIds.getItem(key)) ?? newId();
  await unconfirmedIds.setItem(key, id);
  const request = { params: { path: { id: transactionId } }, body: { id, email, note } };
  await call(api.POST('/v1/transactions/{id}/share', request));
  await unconfirmedIds.removeItem(key);
}
