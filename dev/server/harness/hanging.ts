import { getEventListeners } from 'node:events';
import { PROVIDER_TIMEOUT_MS, type CallOptions } from '@pots/server/providers/call-provider.ts';
import { vi } from 'vitest';

type Method = (request: never, options: CallOptions) => Promise<unknown>;

/** Runs work that calls a hanging stand-in, and lets that call's time run out without waiting for it. */
export async function whileItHangs<Name extends string>(
  provider: Record<Name, Method>,
  method: Name,
  work: () => Promise<unknown>,
): Promise<void> {
  const calls = vi.spyOn<Record<string, Method>, string>(provider, method);
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'], shouldAdvanceTime: true });

  try {
    const working = work();
    const isHanging = (): boolean =>
      calls.mock.calls.some(([, { signal }]) => getEventListeners(signal, 'abort').length > 0);

    await vi.waitUntil(isHanging, { timeout: PROVIDER_TIMEOUT_MS });
    vi.advanceTimersByTime(PROVIDER_TIMEOUT_MS);
    await working;
  } finally {
    vi.useRealTimers();
    calls.mockRestore();
  }
}
