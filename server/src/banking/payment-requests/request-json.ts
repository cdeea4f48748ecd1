import { sql } from 'kysely';
import { oneRow } from '../../platform/database/bulk-read.ts';
import { REQUEST_FIELDS, type StoredRequest } from './operations/request.ts';

/** For a query on `payment_requests`: the row as the rules take it. */
export const requestJson = sql.raw<StoredRequest>(`(${oneRow(`select ${REQUEST_FIELDS}`)})`);
