import { limits, type AwaitedTopup } from '@pots/contract';
import { sql, type RawBuilder } from 'kysely';
import { before, DAY_MS } from '../../platform/clock.ts';

/**
 * For a query on `accounts`: the top-ups that may still arrive, newest first, or null. A checkout
 * that has been open for a day was abandoned.
 */
export function awaitedTopups(now: Date): RawBuilder<AwaitedTopup[] | null> {
  return sql`(
    select json_agg(json_build_object('id', id, 'potId', pot_id, 'amountCents', amount_cents)
                    order by id desc)
    from (
      select id, pot_id, amount_cents from topups
      where account_id = accounts.id and status in ('open', 'under_review')
        and payment_request_id is null
        and (status = 'under_review' or created_at > ${before(now, DAY_MS)})
      order by id desc limit ${limits.pageRows}
    ) as awaited
  )`;
}
