import type { Logger } from 'pino';
import type { Clock } from '../clock.ts';
import type { Database } from '../database/database.ts';
import type { Jobs } from './jobs.ts';

/** What the plumbing of a background task needs. */
export interface TaskContext {
  task: string;
  db: Database;
  clock: Clock;
  log: Logger;
  jobs: Jobs;
}
