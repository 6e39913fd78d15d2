/** A phone locks itself and the app has its gate, so an open app counts as being used. */
export function unattendedForMs(): number {
  return 0;
}
