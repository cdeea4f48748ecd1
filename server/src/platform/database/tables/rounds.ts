import type { DueWork } from './due-work.ts';

export interface RoundTables {
  /** How far the task with this name has come. */
  rounds: DueWork<Date> & { id: string; cursor: string | null };
}
