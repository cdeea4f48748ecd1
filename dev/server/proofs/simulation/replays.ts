import { randomUUID } from 'node:crypto';
import type { EndpointName } from '@pots/contract';
import { attempt, predictionFor, type Attempt } from './attempt.ts';
import type { Customer } from './customer.ts';
import type { Refusals } from './model/outcome.ts';

const REPLAY_CHANCE = 0.4;
const REPLAY_TURNS = 40;

/**
 * Sends a change under a new key. Of one that succeeds a copy may arrive much later, when it must
 * change nothing: no raise after a lowering, no closing after a reopening.
 */
export function attemptAndReplay<Name extends EndpointName>(
  customer: Customer,
  change: Attempt<Name>,
  refusalsOfCopy: () => Refusals = () => ({}),
): Promise<void> {
  const { random, timeline, stage } = customer;
  const input = { ...change.input, idempotencyKey: randomUUID() };

  if (predictionFor(customer, change) === 'done' && random.chance(REPLAY_CHANCE)) {
    timeline.plan(random.fraction() * REPLAY_TURNS, () => {
      stage.tally.faults.add('change replayed');

      return attempt(customer, { name: change.name, input, refusals: refusalsOfCopy });
    });
  }

  return attempt(customer, { ...change, input });
}
