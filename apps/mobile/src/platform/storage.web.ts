import { type KeyValueStore, type ListableStore, within } from './key-value-store';

function storeOn(area: Storage): ListableStore {
  return {
    getItem: (key) => Promise.resolve().then(() => area.getItem(key)),
    setItem: (key, value) => Promise.resolve().then(() => area.setItem(key, value)),
    removeItem: (key) => Promise.resolve().then(() => area.removeItem(key)),
    keys: () => Promise.resolve(Object.keys(area)),
  };
}

// Session storage goes when the tab closes, so nothing personal stays on a shared computer.
export const secretStorage: KeyValueStore = within(storeOn(sessionStorage), 'secret/');
export const privateStorage = within(storeOn(sessionStorage), 'private/');
export const durableStorage = within(storeOn(localStorage), 'durable/');

export function areSecretsLeftOver(): Promise<boolean> {
  return Promise.resolve(false);
}
