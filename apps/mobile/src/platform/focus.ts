// A phone moves the screen reader's focus by itself, when a screen or a sheet opens or closes.

export function rememberFocus(): () => void {
  return () => undefined;
}

export function onceFocused(change: () => void): void {
  change();
}

export function focusScreen(): void {
  // See above.
}
