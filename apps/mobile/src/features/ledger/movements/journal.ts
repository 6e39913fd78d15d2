import { within } from '../../../platform/key-value-store';
import { durableStorage, privateStorage } from '../../../platform/storage';
import type { MovementRequest } from './movement';

export interface Unanswered {
  readonly id: string;
  /** Null once it has been wiped by a sign-out or a closed tab; the id can still be looked up. */
  readonly movement: MovementRequest | null;
}

export interface Journal {
  readonly add: (id: string, movement: MovementRequest) => Promise<void>;
  readonly remove: (id: string) => Promise<void>;
  readonly read: () => Promise<Unanswered[]>;
}

/** The movements that one user has sent from this device, and has not yet had an answer to. */
export function journalOf(userId: string): Journal {
  const ids = within(durableStorage, `unanswered/${userId}/`);
  const movements = within(privateStorage, 'movement/');

  return {
    async add(id, movement) {
      await movements.setItem(id, JSON.stringify(movement));
      await ids.setItem(id, 'sent');
    },
    async remove(id) {
      await ids.removeItem(id);
      await movements.removeItem(id);
    },
    async read() {
      const entries = (await ids.keys()).map(async (id) => {
        const saved = await movements.getItem(id);
        return { id, movement: saved === null ? null : (JSON.parse(saved) as MovementRequest) };
      });
      return Promise.all(entries);
    },
  };
}
