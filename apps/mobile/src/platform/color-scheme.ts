import { Appearance } from 'react-native';

/** For what the system draws, such as the keyboard. Undefined follows the device. */
export function forceColorScheme(scheme: 'light' | 'dark' | undefined): void {
  Appearance.setColorScheme(scheme ?? 'unspecified');
}
