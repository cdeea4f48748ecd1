import { expect, test } from 'vitest';
import { runCrashTest } from './crash-test.ts';
import { payments } from './payments.ts';

test(
  'servers are killed and cut off under load, and every acknowledged payment and its message exist exactly once',
  { timeout: 180_000 },
  async () => {
    const { faults, acknowledged, setbacks, cutConnections, repeats } = await runCrashTest(4);

    expect(faults).toEqual([]);
    expect(new Set(acknowledged.map(({ kind }) => kind))).toEqual(new Set(Object.keys(payments)));
    expect(setbacks.map(({ kind }) => kind)).toContain('card_declined');
    expect(cutConnections).toBeGreaterThan(0);
    expect(repeats).toBeGreaterThan(0);
  },
);
