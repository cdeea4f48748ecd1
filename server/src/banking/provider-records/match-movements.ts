import { sql, type RawBuilder, type Selectable } from 'kysely';
import type { Bank } from '../../bank/bank.ts';
import type { Tables } from '../../platform/database/tables.ts';
import type { MovementKind } from './sources/source.ts';

export type MovementRow = Selectable<Tables['providerMovements']>;

/** Narrows work to the movements of one payment. */
export type OnePayment = Pick<MovementRow, 'id' | 'holder'>;

export function belongsTo(payment: OnePayment | undefined): RawBuilder<boolean> {
  return payment
    ? sql`id = ${payment.id} and holder is not distinct from ${payment.holder}`
    : sql`true`;
}

const accountOfHolder = sql`
  case when holder ~ '^[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}$'
    then (select id from accounts where accounts.id = holder::uuid)
    else (select id from accounts where iban = holder)
  end`;

/** Looks up in our books each stored movement that does not agree yet, and notes what it finds. */
export async function matchMovements(
  { slowDb, settings }: Bank,
  { name, ours, isExplained = sql`false` }: MovementKind,
  only?: OnePayment,
): Promise<void> {
  if (!ours) return;

  await sql`
    update provider_movements as movement
    set (state, account_id, our_id, our_cents, booked_at) = (
      select
        case
          when ours.id is null then case when ${isExplained} then 'agrees' else 'differs' end
          when ours.cents <> movement.amount_cents or ours.payee_iban <> movement.payee_iban
            or ours.account_id <> theirs.account_id then 'differs'
          when ours.is_pending then 'in_flight'
          else 'agrees'
        end,
        coalesce(ours.account_id, theirs.account_id), ours.id::text, ours.cents, ours.booked_at
      -- With the offset the account is looked up once, and not at each mention.
      from (select movement.id, movement.key, ${accountOfHolder} as account_id offset 0) as theirs
      left join lateral (
        select * from (${ours.rows(settings)}) as ours where ${ours.match} limit 1
      ) as ours on true)
    where kind = ${name} and state <> 'agrees' and ${belongsTo(only)}`.execute(slowDb);
}
