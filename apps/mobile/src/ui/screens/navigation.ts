import { type Href, router, useNavigation } from 'expo-router';
import { useEffect } from 'react';

/**
 * The router acts on whichever screen is in front, which after a slow reply or a double tap may be
 * another. This waits until the caller's screen is in front again, and does nothing once it has closed.
 */
export function useWhenInFront(): (navigate: () => void) => void {
  const navigation = useNavigation();
  return (navigate) => {
    if (navigation.isFocused()) {
      navigate();
      return;
    }
    const stopWaiting = navigation.addListener('focus', () => {
      stopWaiting();
      navigate();
    });
  };
}

/** Closes the screen. One opened by a link or a reload has nothing behind it, so it goes to `fallback`. */
export function useGoBack(fallback: Href = '/'): () => void {
  const whenInFront = useWhenInFront();
  return () => whenInFront(() => (router.canGoBack() ? router.back() : router.replace(fallback)));
}

/** From a screen that lies over the tabs: closes it, and any others, and shows the tab. */
export function returnToTab(tab: Href): void {
  router.dismissTo(tab);
}

/** The open screens that are waiting for an errand, the latest last. */
const waiting: string[] = [];

/** For a screen that sends the user off to move money first, such as a checklist. */
export function useReturnHere(path: string): void {
  useEffect(() => {
    waiting.push(path);
    return () => void waiting.splice(waiting.lastIndexOf(path), 1);
  }, [path]);
}

/** Goes back to the screen that sent the user on this errand, or else to the tab. */
export function finishErrand(tab: Href): void {
  router.dismissTo(waiting.at(-1) ?? tab);
}
