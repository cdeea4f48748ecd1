/** Each promised line must be found once, and no other line at all. */
export function exactlyOnce(promised: string[], found: string[]): string[] {
  const wanted = new Set(promised);
  const copies = Map.groupBy(found, (line) => line);

  const lost = promised.filter((line) => !copies.has(line));
  const unasked = found.filter((line) => !wanted.has(line));
  const doubled = [...copies.values()].flatMap((alike) => alike.slice(1));

  return [
    ...lost.map((line) => `lost: ${line}`),
    ...doubled.map((line) => `doubled: ${line}`),
    ...unasked.map((line) => `not asked for: ${line}`),
  ];
}
