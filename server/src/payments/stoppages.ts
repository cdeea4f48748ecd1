/** The kinds of payment that are paused for all customers. PostgreSQL reads it once for a statement. */
export const STOPPED_KINDS = 'array(select kind from stoppages order by kind)';
