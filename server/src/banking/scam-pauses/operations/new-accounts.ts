import { asEffect, defineRead, type Read } from '../../../ledger/operation.ts';
import { oneRow } from '../../../platform/database/bulk-read.ts';
import { defineInsert } from '../../../platform/database/bulk-write.ts';
import type { SeenCheck } from './pause-rule.ts';

/** An account is new for this long after money reached it. Totals and name checks last as long. */
export const NEW_FOR_MS = 24 * 60 * 60_000;

interface Payee {
  iban: string | null;
  payeeName: string | null;
}

/** What the rule needs to know of an account that is new to the customer. */
export interface NewAccount {
  earlierCents: number;
  nameCheck: SeenCheck;
}

const WANTED = { iban: 'text', payeeName: 'text', since: 'timestamptz' };

// With its age as a condition, the planner could take the index on that in place of the key.
const NAME_CHECK = `
  select case when checked_at > wanted.since then result end from name_checks as seen
  where (seen.account_id, seen.iban, seen.payee_name) = (wanted."accountId", wanted.iban, wanted."payeeName")`;

/**
 * A transfer reached it a day ago, and has not come back. Nearly always that is one of the first. If
 * those have all come back, it may be a later one, which has no row of its own.
 */
function isKnown(iban: string): string {
  return `(exists (
    select from new_account_transfers as first
    where first.account_id = wanted."accountId" and first.iban = ${iban}
      and first.created_at <= wanted.since
      and (select state = 'booked' and booked_at <= wanted.since from payments where id = first.id)
    offset 0
  ) or exists (
    select from payments as later
    where later.counterparty_iban = ${iban} and later.account_id = wanted."accountId"
      and later.kind = 'transfer_out' and later.state = 'booked' and later.booked_at <= wanted.since
    offset 0))`;
}

// From the payments themselves, so that those which a restore brought back count too.
const EARLIER_CENTS = `
  select coalesce(sum(cents), 0) from (
    select counterparty_iban as iban, -sum(amount_cents) as cents from payments
    where account_id = wanted."accountId" and kind = 'transfer_out' and created_at > wanted.since
      and state in ('pending', 'booked')
    group by counterparty_iban offset 0
  ) as sent
  where not ${isKnown('sent.iban')}`;

function defineReadAt<Value>(query: string): (payee: Payee, at: Date) => Read<Value> {
  const read = defineRead<Payee & { since: string }, Value>(WANTED, query);

  return ({ iban, payeeName }, at) =>
    read({ iban, payeeName, since: new Date(at.getTime() - NEW_FOR_MS).toISOString() });
}

/** Null for an account that the customer knows, which costs two look-ups by key and no more. */
export const readNewAccount = defineReadAt<NewAccount | null>(
  oneRow(`
    select (${EARLIER_CENTS}) as "earlierCents", (${NAME_CHECK}) as "nameCheck"
    where wanted.iban is not null and not ${isKnown('wanted.iban')}`),
);

export const readNameCheck = defineReadAt<SeenCheck>(`select to_json((${NAME_CHECK}))`);

export const saveNewAccountTransfer = asEffect(
  defineInsert<
    Record<'id' | 'accountId' | 'createdAt', string> &
      Record<'iban' | 'nameCheck' | 'leavesAt' | 'onwardTask', string | null>
  >('new_account_transfers', {
    id: 'uuid',
    accountId: 'uuid',
    iban: 'text',
    createdAt: 'timestamptz',
    nameCheck: 'text',
    leavesAt: 'timestamptz',
    onwardTask: 'text',
  }),
);
