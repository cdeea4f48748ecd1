import { useLayoutEffect } from 'react';
import { create } from 'zustand';

const useOpenCount = create<number>(() => 0);

export function useCountAsOpenSheet(): void {
  useLayoutEffect(() => {
    useOpenCount.setState((count) => count + 1);
    return () => useOpenCount.setState((count) => count - 1);
  }, []);
}

export function useIsSheetOpen(): boolean {
  return useOpenCount((count) => count > 0);
}
