import { flushSync } from 'react-dom';

import type * as Native from './focus';

/** Gives the way back to the control that has the keyboard now. */
export const rememberFocus: typeof Native.rememberFocus = () => {
  const control = document.activeElement;
  return () => {
    if (control instanceof HTMLElement && isFocusLost()) control.focus();
  };
};

/**
 * Changes the text of a field that is taking the focus. A browser would drop its selection, and
 * what is typed next would be added to an amount that it was meant to replace.
 */
export const onceFocused: typeof Native.onceFocused = (change) => {
  const field = document.activeElement;
  // During the focus event the field doesn't yet say what is selected.
  queueMicrotask(() => {
    if (!(field instanceof HTMLInputElement) || field !== document.activeElement) return;
    const allSelected = field.selectionStart === 0 && field.selectionEnd === field.value.length;
    flushSync(change);
    if (allSelected) field.select();
  });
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
