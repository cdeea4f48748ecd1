import { endpointNames, endpoints, type Endpoint, type EndpointName } from '@pots/contract';
import type { TestBank } from '../../harness/test-bank.ts';
import { test as base } from '../../harness/vitest.ts';
import { watchChanges } from './changes.ts';
import { Sample } from './sample.ts';

// Fewer than the uploads that the server takes at once.
const CUSTOMERS_AT_ONCE = 12;

type Samples = Record<EndpointName, Sample>;

/** The bank's `test`, with its changes watched. A file's tests share one sample for each endpoint. */
export const test = base.extend<{ watched: void; samples: Samples }>({
  watched: [
    async ({ bankOfThisFile: bank }, provide): Promise<void> =>
      provide(await watchChanges(bank.db)),
    { scope: 'file', auto: true },
  ],

  samples: [
    async ({ bankOfThisFile: bank }, provide): Promise<void> =>
      provide(await prepareSamples(bank, endpointNames)),
    { scope: 'file' },
  ],
});

export function where(holds: (endpoint: Endpoint) => unknown): EndpointName[] {
  return endpointNames.filter((name) => holds(endpoints[name]));
}

export async function prepareSamples<Name extends EndpointName>(
  bank: TestBank,
  names: Name[],
): Promise<Pick<Samples, Name>> {
  const samples = {} as Samples;
  const waiting = names.values();

  async function prepareWaiting(): Promise<void> {
    for (const name of waiting) samples[name] = await Sample.prepare(bank, name);
  }
  await Promise.all(Array.from({ length: CUSTOMERS_AT_ONCE }, prepareWaiting));

  return samples;
}
