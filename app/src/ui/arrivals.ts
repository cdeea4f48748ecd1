import { useEffect, useState } from 'react';
import { duration } from './motion.ts';

const NONE: ReadonlySet<string> = new Set();

/** The keys that have come in above rows that were there. A further page comes in below them. */
function arrivalsBetween(before: string[], after: string[]): ReadonlySet<string> {
  const known = new Set(before);
  const lastKnown = after.map((key) => known.has(key)).lastIndexOf(true);
  const end = before.length === 0 ? after.length : lastKnown;

  return new Set(after.filter((key, index) => index < end && !known.has(key)));
}

/**
 * The rows of a list that have only just arrived. `keys` is undefined until the list has loaded,
 * and `listName` changes when it becomes another list, as with a filter.
 */
export function useArrivals(keys: string[] | undefined, listName = ''): ReadonlySet<string> {
  const [last, setLast] = useState({ keys, listName });
  const [arrivals, setArrivals] = useState(NONE);

  if (listName !== last.listName || !isSameList(keys, last.keys)) {
    const before = listName === last.listName ? last.keys : undefined;

    setLast({ keys, listName });
    setArrivals(before && keys ? arrivalsBetween(before, keys) : NONE);
  }

  // Otherwise a row would arrive again each time that it scrolls back into view.
  useEffect(() => {
    if (arrivals.size === 0) return undefined;

    const timer = setTimeout(() => setArrivals(NONE), duration.slow);
    return () => clearTimeout(timer);
  }, [arrivals]);

  return arrivals;
}

function isSameList(one: string[] | undefined, other: string[] | undefined): boolean {
  if (!one || !other) return one === other;

  return one.length === other.length && one.every((key, index) => key === other[index]);
}
