import { setTimeout as sleep } from 'node:timers/promises';

export interface Coalesced {
  /** Has the work run at once, or else once more after the run under way and its rest. */
  request(): void;
  /** Waits for the run under way, if any, and starts no more. */
  stop(): Promise<void>;
}

/** Answers any number of requests with few runs. `work` must not reject. */
export function coalesce(work: () => Promise<void>, restMs: (workMs: number) => number): Coalesced {
  const stopping = new AbortController();
  const { signal } = stopping;
  let running: Promise<void> | undefined;
  let isRequested = false;

  async function runWhileRequested(): Promise<void> {
    while (isRequested && !signal.aborted) {
      isRequested = false;

      const startedAt = performance.now();
      await work();
      await sleep(restMs(performance.now() - startedAt), null, { signal }).catch(() => {});
    }

    running = undefined;
  }

  return {
    request() {
      isRequested = true;
      if (!signal.aborted) running ??= runWhileRequested();
    },

    async stop() {
      stopping.abort();
      await running;
    },
  };
}
