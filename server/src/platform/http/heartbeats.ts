import { HEARTBEAT_MS } from '@pots/contract';

/**
 * Waking up costs a process more than a heartbeat does, so they go in groups. A group is small
 * enough to keep no payment waiting.
 */
const GROUPS = 25;

type Beat = () => void;

const groups = Array.from({ length: GROUPS }, () => new Set<Beat>());
let turn = 0;
let added = 0;
let timer: NodeJS.Timeout | undefined;

/** Calls `beat` once in each period of a heartbeat. Returns how to stop. */
export function keepBeating(beat: Beat): () => void {
  const group = groups[(added += 1) % GROUPS]?.add(beat);
  timer ??= setInterval(beatNextGroup, HEARTBEAT_MS / GROUPS).unref();

  return () => void group?.delete(beat);
}

function beatNextGroup(): void {
  for (const beat of groups[(turn += 1) % GROUPS] ?? []) beat();
}
