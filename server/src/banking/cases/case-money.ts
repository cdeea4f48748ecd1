import { sql } from 'kysely';
import { z } from 'zod';
import type { Bank } from '../../bank/bank.ts';
import { fullNameInSql } from '../../platform/database/full-name.ts';
import type { OpenCase } from './open-cases.ts';

export interface Party {
  name: string | null;
  iban: string | null;
}

/** What a case is about, as far as we know it. */
export interface CaseMoney {
  amountCents: number | null;
  from: Party | null;
  to: Party | null;
  /** Whose account the case names. */
  holder: Party | null;
  paymentId: string | null;
}

interface Found {
  id: string;
  amountCents: number | null;
  /** Null where the record does not say which way the money went. */
  isOutgoing: boolean | null;
  otherName: string | null;
  otherIban: string | null;
  ourIban: string | null;
  paymentId: string | null;
  holderName: string | null;
  holderIban: string | null;
}

/** Follows each case's reference to the record that has its amount and parties. */
export async function moneyOfCases(
  { db }: Bank,
  cases: OpenCase[],
): Promise<(shown: OpenCase) => CaseMoney> {
  const ids = cases.map(({ id }) => id);
  const uuids = cases.map(({ reference }) => z.uuid().safeParse(reference).data ?? null);

  const { rows } = await sql<Found>`
    select cases.id, found.*, ${fullNameInSql} as holder_name, accounts.iban as holder_iban
    from unnest(${ids}::uuid[], ${uuids}::uuid[]) as asked (id, record_id)
    join cases using (id)
    left join accounts on accounts.id = cases.account_id
    left join customers on customers.id = accounts.customer_id
    left join lateral (
      select abs(amount_cents) as amount_cents, amount_cents < 0 as is_outgoing,
        counterparty_name as other_name, counterparty_iban as other_iban, null::text as our_iban,
        id as payment_id
      from payments where id = record_id and account_id = cases.account_id
      union all
      select amount_cents, false, coalesce(payer_name, 'An unnamed payer'), payer_iban, payee_iban, null
      from incoming_transfers where id = cases.reference
      union all
      select amount_cents, true, creditor_name, creditor_iban, payer_iban, null
      from collections where kind = 'contradicting_collection'
        and provider_id in (cases.reference, regexp_replace(cases.reference, ' [a-z]+$', ''))
      union all
      select amount_cents, false, 'An iDEAL checkout', null, null, null
      from topups where id = record_id or payment_id = cases.reference
      union all
      select abs(amount_cents), null, null, payee_iban, null, null
      from provider_movements where reference = cases.reference
      union all
      select accounts.owed_cents, true, 'This bank', null, null, null where kind = 'old_debt'
      union all
      select null, false, 'An iDEAL checkout', null, null, null where kind = 'unknown_topup'
      limit 1
    ) as found on true`.execute(db);

  return (shown) =>
    moneyOf(
      shown,
      rows.find(({ id }) => id === shown.id),
    );
}

function moneyOf({ money, unplaced }: OpenCase, found: Partial<Found> = {}): CaseMoney {
  const holder = partyOf(found.holderName, found.holderIban);
  const ours = holder ?? partyOf(null, found.ourIban);
  const other = partyOf(money?.party ?? found.otherName, money?.partyIban ?? found.otherIban);
  // Only money going out has a payee at a provider.
  const isOutgoing = money?.isOutgoing ?? found.isOutgoing ?? other !== null;
  const amountCents = unplaced?.amountCents ?? money?.amountCents ?? found.amountCents ?? null;

  const [from, to] = isOutgoing ? [ours, other] : [other, ours];
  return {
    amountCents,
    holder,
    paymentId: found.paymentId ?? null,
    ...(other ? { from, to } : { from: null, to: null }),
  };
}

function partyOf(name: string | null = null, iban: string | null = null): Party | null {
  return name || iban ? { name, iban } : null;
}
