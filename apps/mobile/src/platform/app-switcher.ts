import * as ScreenCapture from 'expo-screen-capture';
import { useEffect, useState } from 'react';
import { AppState, Platform } from 'react-native';

const FULL_BLUR = 1;

/**
 * Keeps the screen out of the app switcher until the returned function is called. It must be done
 * natively, since the picture is taken before script hears of it. Android loses screenshots too.
 */
export function hideFromAppSwitcher(): () => void {
  if (Platform.OS === 'ios') {
    void ScreenCapture.enableAppSwitcherProtectionAsync(FULL_BLUR);
    return () => void ScreenCapture.disableAppSwitcherProtectionAsync();
  }
  void ScreenCapture.preventScreenCaptureAsync();
  return () => void ScreenCapture.allowScreenCaptureAsync();
}

/**
 * True while a modal must cover itself. On iOS the blur above reaches only the root view, from the
 * moment that the app is inactive. On Android a modal takes on its activity's protection.
 */
export function useModalNeedsCover(): boolean {
  const [away, setAway] = useState(false);
  useEffect(() => {
    if (Platform.OS !== 'ios') return undefined;
    const subscription = AppState.addEventListener('change', (state) =>
      setAway(state !== 'active'),
    );
    return () => subscription.remove();
  }, []);
  return away;
}
