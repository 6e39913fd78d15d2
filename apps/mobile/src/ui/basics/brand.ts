// The product's name. It is the server's setting, and the device remembers it for the next start.
import { create } from 'zustand';

import built from '../../../app.json';
import { durableStorage } from '../../platform/storage';

const STORAGE_KEY = 'brand';

export const useBrandName = create<string>(() => built.expo.name);

export function setBrandName(name: string): void {
  if (name === useBrandName.getState()) return;
  useBrandName.setState(name, true);
  durableStorage.setItem(STORAGE_KEY, name).catch(() => undefined);
}

export async function restoreBrandName(): Promise<void> {
  const saved = await durableStorage.getItem(STORAGE_KEY).catch(() => null);
  if (saved) useBrandName.setState(saved, true);
}
