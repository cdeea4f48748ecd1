import { sql } from 'kysely';

/** `fullName`, for a query on `customers`. */
export const fullNameInSql = sql<string>`ltrim(first_name || ' ' || last_name)`;
