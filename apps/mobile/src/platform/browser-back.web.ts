/**
 * Runs `onBack` in place of the browser's Back, until the returned function is called. The router
 * answers that button by replacing its whole state, which no screen can refuse. So that no page
 * can trap its reader, browsers let a second Back in a row through.
 */
export function catchBrowserBack(onBack: () => void): () => void {
  // Older browsers have no Navigation API.
  if (!('navigation' in window)) return () => undefined;

  function onNavigate(event: NavigateEvent): void {
    const isBack =
      event.navigationType === 'traverse' &&
      event.destination.index < (navigation.currentEntry?.index ?? 0);
    if (!isBack || !event.userInitiated || !event.cancelable) return;
    event.preventDefault();
    onBack();
  }

  navigation.addEventListener('navigate', onNavigate);
  return () => navigation.removeEventListener('navigate', onNavigate);
}
