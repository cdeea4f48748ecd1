import { useSyncExternalStore } from 'react';

const TICK_MS = 5000;

function everyTick(check: () => void): () => void {
  const timer = setInterval(check, TICK_MS);
  return () => clearInterval(timer);
}

/** A value derived from the time. Its component renders again only when that value changes. */
export function useClock<Reading extends string | boolean>(read: (now: Date) => Reading): Reading {
  return useSyncExternalStore(everyTick, () => read(new Date()));
}
