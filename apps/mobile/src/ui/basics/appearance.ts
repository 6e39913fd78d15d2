// Whether the app is light or dark. The choice belongs to the device, and outlives a sign-out.
import { Appearance } from 'react-native';
import { create } from 'zustand';

import { forceColorScheme } from '../../platform/color-scheme';
import { durableStorage } from '../../platform/storage';

export type AppearanceChoice = 'light' | 'dark' | 'device';

const STORAGE_KEY = 'appearance';

const useAppearance = create<{ choice: AppearanceChoice; device?: string | null }>(() => ({
  choice: 'device',
  device: Appearance.getColorScheme(),
}));

// One listener for the app. With one in each component, a screen that is still drawing as the
// theme changes can miss the event in a browser.
Appearance.addChangeListener(({ colorScheme }) => useAppearance.setState({ device: colorScheme }));

export function useIsDark(): boolean {
  return useAppearance(({ choice, device }) => (choice === 'device' ? device : choice) === 'dark');
}

export function useAppearanceChoice(): AppearanceChoice {
  return useAppearance(({ choice }) => choice);
}

export function chooseAppearance(choice: AppearanceChoice): Promise<void> {
  show(choice);
  return durableStorage.setItem(STORAGE_KEY, choice);
}

export async function restoreAppearance(): Promise<void> {
  const saved = await durableStorage.getItem(STORAGE_KEY).catch(() => null);
  show(saved === 'light' || saved === 'dark' ? saved : 'device');
}

function show(choice: AppearanceChoice): void {
  forceColorScheme(choice === 'device' ? undefined : choice);
  useAppearance.setState({ choice, device: Appearance.getColorScheme() });
}
