export function hideFromAppSwitcher(): () => void {
  return () => undefined;
}

export function useModalNeedsCover(): boolean {
  return false;
}
