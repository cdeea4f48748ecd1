import type { Generated } from 'kysely';

/** A row that asks for work once `dueAt` has passed. */
export interface DueWork {
  dueAt: Date | null;
  attempts: Generated<number>;
}
