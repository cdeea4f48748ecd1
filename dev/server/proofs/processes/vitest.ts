import { reconcile } from '@pots/server/reporting/reconciliation/reconcile.ts';
import { test as base, expect, vi } from 'vitest';
import type { TestBank } from '../../harness/test-bank.ts';
import { startDeployment, type Deployment } from './deployment.ts';

/** Vitest's `test`, with a deployment of its own whose books must add up afterwards. */
export const test = base.extend<{ deployment: Deployment; bank: TestBank }>({
  // oxlint-disable-next-line no-empty-pattern -- Vitest reads a fixture's needs from this pattern.
  async deployment({}, provide) {
    await using deployment = await startDeployment();
    await provide(deployment);

    expect(await reconcile(deployment.bank.db)).toEqual([]);
  },

  bank: ({ deployment }, provide) => provide(deployment.bank),
});

/** Keeps the next call to a stand-in waiting until the test releases it. */
export function holdNextCall<StandIn extends object>(
  standIn: StandIn,
  method: keyof StandIn & string,
): { arrived: Promise<void>; release: () => void } {
  const methods = standIn as Record<string, (...call: unknown[]) => Promise<unknown>>;
  const original = methods[method]?.bind(standIn);
  const arrival = Promise.withResolvers<void>();
  const release = Promise.withResolvers<void>();

  vi.spyOn(methods, method).mockImplementationOnce(async (...call) => {
    arrival.resolve();
    await release.promise;
    return original?.(...call);
  });

  return { arrived: arrival.promise, release: release.resolve };
}
