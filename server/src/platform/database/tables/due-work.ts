import type { Generated } from 'kysely';

/** A row that asks for work once `dueAt` has passed. A row that outlives its work has null there. */
export interface DueWork<DueAt = Date | null> {
  dueAt: DueAt;
  attempts: Generated<number>;
  /** Since when every attempt has failed. */
  failingSince: Date | null;
}
