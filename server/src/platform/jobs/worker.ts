import type { Bank } from '../../bank/bank.ts';
import type { TaskName } from './jobs.ts';

/** The bank, as one task works it. */
export interface Worker extends Bank {
  task: TaskName;
}
