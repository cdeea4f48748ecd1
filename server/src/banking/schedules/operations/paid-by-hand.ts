import { BANK_TIME_ZONE } from '@pots/contract';
import { defineRead } from '../../../ledger/operation.ts';

/**
 * SQL on a row of `schedules`: since its day began, the customer has sent its payee that amount. Where
 * another schedule pays the same, as for two children at one club, the text must say which was meant.
 */
export const IS_PAID_BY_HAND = `exists (
  select from payments as sent
  where sent.account_id = schedules.account_id and sent.kind = 'transfer_out'
    and sent.created_at >= schedules.next_day::timestamp at time zone '${BANK_TIME_ZONE}'
    and sent.state in ('pending', 'booked') and sent.schedule_id is null
    and (sent.counterparty_iban, sent.amount_cents) = (schedules.iban, -schedules.amount_cents)
    and (concat(sent.description, sent.reference) = concat(schedules.description, schedules.reference)
      or not exists (
        select from schedules as twin
        where (twin.account_id, twin.iban, twin.amount_cents) = (schedules.account_id, schedules.iban, schedules.amount_cents)
          and twin.id <> schedules.id and (twin.state = 'active' or twin.last_paid_day >= schedules.next_day)))
  offset 0)`;

/** Null unless its payment waits. */
export const readIsPaidByHand = defineRead<{ id: string }, boolean | null>(
  { id: 'uuid' },
  `select to_json(${IS_PAID_BY_HAND}) from schedules where schedules.id = wanted.id and obstacle is not null`,
);
