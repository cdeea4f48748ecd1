import type { PausedTransfer } from '@pots/contract';
import { sql } from 'kysely';
import { selectList } from '../../platform/database/columns.ts';
import { IS_PAUSED } from './operations/paused-transfers.ts';

/** For a row of `accounts`: the first to leave comes first. Null if there are none. */
export const pausedTransfers = sql.raw<PausedTransfer[] | null>(`(
  select json_agg(json_build_object(
    'transactionId', id, 'payeeName', counterparty_name, 'amountCents', -amount_cents,
    'leavesAt', "pausedUntil") order by "pausedUntil", position)
  from (
    select id, position, counterparty_name, amount_cents,
      ${selectList({ pausedUntil: 'timestamptz' }, 'payments')}
    from payments where account_id = accounts.id and ${IS_PAUSED}
  ) as paused)`);
