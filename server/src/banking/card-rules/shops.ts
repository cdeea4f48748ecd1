import { shopOf, type Category } from '@pots/contract';
import { sql } from 'kysely';
import type { Handler } from '../../bank/handler.ts';

const NEWEST_PAYMENTS = 1000;
const MOST_SHOPS = 100;

/** Each has the name and category of its newest payment. */
export const listShops: Handler<'listShops'> = async ({ db }, _input, { accountId }) => {
  const { rows } = await sql<{ partyKey: string; name: string; category: Category }>`
    select party_key,
      (array_agg(counterparty_name order by position desc))[1] as name,
      (array_agg(category order by position desc))[1] as category
    from (
      select party_key, counterparty_name, category, position from payments
      where account_id = ${accountId} and kind = 'card_payment'
      order by created_at desc, position desc limit ${NEWEST_PAYMENTS}
    ) as newest
    where party_key is not null and category <> 'cash'
    group by party_key order by count(*) desc, max(position) desc limit ${MOST_SHOPS}
  `.execute(db);

  return { shops: rows.map((shop) => ({ ...shop, name: shopOf(shop.name).name })) };
};
