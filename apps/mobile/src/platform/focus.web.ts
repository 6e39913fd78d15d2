import type * as Native from './focus';

/** Gives the way back to the control that has the keyboard now. */
export const rememberFocus: typeof Native.rememberFocus = () => {
  const control = document.activeElement;
  return () => {
    if (control instanceof HTMLElement && isFocusLost()) control.focus();
  };
};

/** A browser drops a field's selection when its text changes. Gives the way back to "all of it". */
export const rememberSelection: typeof Native.rememberSelection = () => {
  const field = document.activeElement;
  if (!(field instanceof HTMLInputElement)) return () => undefined;
  const wasAll = field.selectionStart === 0 && field.selectionEnd === field.value.length;
  return () => (wasAll ? field.select() : undefined);
};

/** Starts the keyboard and the screen reader at a new screen's title, unless a field took them. */
export const focusScreen: typeof Native.focusScreen = () => {
  const title = [...document.querySelectorAll('h1')].find(isShown);
  if (!title || !isFocusLost()) return;
  title.tabIndex = -1;
  title.focus({ preventScroll: true });
};

function isFocusLost(): boolean {
  const { activeElement, body } = document;
  return activeElement === null || activeElement === body || !isShown(activeElement);
}

function isShown(element: Element): boolean {
  return element.checkVisibility();
}
