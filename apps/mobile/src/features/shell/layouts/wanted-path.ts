import { create } from 'zustand';

/**
 * Where a link was heading when it met the sign-in screen. Null once someone has been signed in,
 * so that the next person never lands on the last one's page.
 */
export const useWantedPath = create<{ path: string | null }>(() => ({ path: '/' }));

export function rememberWantedPath(path: string): void {
  useWantedPath.setState((state) => (state.path === '/' ? { path } : state));
}

export function forgetWantedPath(): void {
  useWantedPath.setState({ path: null });
}
