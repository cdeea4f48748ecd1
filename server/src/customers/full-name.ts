import { sql } from 'kysely';

/** `fullName`, for a query on `customers`. */
export const fullNameInSql = sql<string>`first_name || ' ' || last_name`;
