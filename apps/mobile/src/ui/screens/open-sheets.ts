import { useEffect } from 'react';
import { create } from 'zustand';

const useOpenSheets = create(() => ({ count: 0 }));

export function useCountAsOpen(isOpen: boolean): void {
  useEffect(() => {
    if (!isOpen) return undefined;
    useOpenSheets.setState(({ count }) => ({ count: count + 1 }));
    return () => useOpenSheets.setState(({ count }) => ({ count: count - 1 }));
  }, [isOpen]);
}

export function useIsSheetOpen(): boolean {
  return useOpenSheets(({ count }) => count > 0);
}
