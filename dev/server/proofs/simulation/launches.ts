import type { Launch } from '@pots/contract';
import { tellEveryone, type Customer } from './customer.ts';
import type { Random } from '../../stand-ins/random.ts';
import type { Stage } from './stage.ts';

const LAUNCH_CHANCE = 0.7;

/** After a round or two, in which the bank has had to refuse them. */
export async function maybeLaunch(
  stage: Stage,
  customers: Customer[],
  random: Random,
): Promise<void> {
  const { launched } = stage.calendar;

  for (const feature of ['periodic_payments', 'direct_debits'] satisfies Launch[]) {
    if (launched.has(feature) || !random.chance(LAUNCH_CHANCE)) continue;

    await stage.bank.launch(feature);
    launched.add(feature);
    tellEveryone(customers, 'launched');
  }
}
