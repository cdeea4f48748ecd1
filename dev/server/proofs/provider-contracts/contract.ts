import type { Settings } from '@pots/server/platform/settings.ts';
import { PROVIDER_TIMEOUT_MS, type CallOptions } from '@pots/server/providers/call-provider.ts';
import pTimeout from 'p-timeout';
import type { Inboxes, IssuedCards } from './callback-routes.ts';

/** What a check works with. */
export interface Bench<Adapter, Driver> {
  adapter: Adapter;
  /** Makes the provider's test environment act, and reads what it holds. */
  driver: Driver;
  inboxes: Inboxes;
  issuedCards: IssuedCards;
  settings: Settings;
}

/** Each promise of a provider, with a check that rejects when it is broken. */
export type Contract<ItsBench> = Record<string, (bench: ItsBench) => Promise<void>>;

/** Waits as long as the server does, but keeps the adapter's own error, which the server hides. */
export function inTime<Answer>(
  call: (options: CallOptions) => Promise<Answer>,
  timeoutMs: number = PROVIDER_TIMEOUT_MS,
): Promise<Answer> {
  const signal = AbortSignal.timeout(timeoutMs);

  return pTimeout(call({ signal }), { milliseconds: timeoutMs });
}
