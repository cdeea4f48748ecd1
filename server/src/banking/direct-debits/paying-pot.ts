import { sql, type RawBuilder } from 'kysely';

/** For a query on `collections` under this name: the pot that its creditor is paid from today. */
export function payingPotOf(collection: string): RawBuilder<string> {
  const [accountId, creditorKey] = ['accountId', 'creditorKey'].map((column) =>
    sql.ref(`${collection}.${column}`),
  );

  return sql`(
    select id from pots as paying
    where paying.account_id = ${accountId} and archived_at is null and (is_main or id = (
      select pot_id from creditors
      where (creditors.account_id, creditors.creditor_id) = (${accountId}, ${creditorKey})))
    order by is_main limit 1)`;
}
