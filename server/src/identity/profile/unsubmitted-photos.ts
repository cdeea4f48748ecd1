import { sql } from 'kysely';

/** For a query on `photos`: those that wait for the next identity submission. */
export const isUnsubmitted = sql<boolean>`submission_id is null and recovery_id is null`;
