import { Linking } from 'react-native';

/** Opens a page or an email outside the app. A browser allows it only straight after a tap. */
export function openOutside(url: string): void {
  // A phone with no mail app refuses, and the address is on the screen to copy.
  Linking.openURL(url).catch(() => undefined);
}
