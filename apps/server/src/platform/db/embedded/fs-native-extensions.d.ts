// Pinned to 1.5, which ships no types: 1.6 crashes Node 20.
declare module 'fs-native-extensions' {
  /** Takes an exclusive lock on the whole file, or returns false if another holds one. */
  export function tryLock(fd: number): boolean;
}
