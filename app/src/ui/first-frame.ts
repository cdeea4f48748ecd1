import { useDeferredValue } from 'react';

const SCREENFUL = 8;

/** True for the first render only. The render after it has low priority, and blocks no tap. */
export function useIsFirstFrame(): boolean {
  return useDeferredValue(false, true);
}

/** The top of a list for the first frame, and then all of it. */
export function useTopFirst<Item>(items: Item[]): Item[] {
  return useIsFirstFrame() ? items.slice(0, SCREENFUL) : items;
}
