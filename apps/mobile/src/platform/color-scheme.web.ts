/** For what the browser draws, such as scroll bars. Undefined follows the device. */
export function forceColorScheme(scheme: 'light' | 'dark' | undefined): void {
  document.documentElement.style.colorScheme = scheme ?? '';
}
