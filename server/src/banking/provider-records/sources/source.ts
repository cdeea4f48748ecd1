import { sql, type Insertable, type RawBuilder } from 'kysely';
import type { Bank } from '../../../bank/bank.ts';
import type { CaseKind } from '../../../payments/cases.ts';
import type { Tables } from '../../../platform/database/tables.ts';
import type { Settings } from '../../../platform/settings.ts';
import type { Providers } from '../../../providers/providers.ts';

/** The order in which movements are booked, so that money arrives before it is spent. */
export const TURNS = ['note', 'credit', 'debit', 'settlement', 'reservation'] as const;

/** Where our books have the movements of one kind. */
export interface OurSide {
  /**
   * Selects `id`, `account_id`, `cents`, `payee_iban`, `booked_at` and `is_pending`. An amount or a
   * payee that is null is not compared.
   */
  rows(settings: Settings): RawBuilder<unknown>;
  /** Finds, by an index, the one of `ours` that belongs to `theirs`, a row of `provider_movements`. */
  match: RawBuilder<unknown>;
}

export interface MovementKind {
  /** Stored, and part of its cases' references. */
  name: string;
  /** As in "Clearing lists a transfer". */
  phrase: string;
  turn: (typeof TURNS)[number];
  /** Without it, such a movement is booked after a restore and never compared. */
  ours?: OurSide;
  /** A provider need not list these, so one that only we have is no difference. */
  isOptional?: boolean;
  /** True where `theirs`, which we lack, needs neither booking nor a case of its own. */
  isExplained?: RawBuilder<unknown>;
}

type Facts = 'id' | 'holder' | 'amountCents' | 'payeeIban' | 'key' | 'authorises';

export interface Movement extends Pick<Insertable<Tables['providerMovements']>, Facts> {
  kind: MovementKind;
  /** Names it among those of its kind, where `id` does not. */
  uniqueId?: string;
  /** Books it as its callback would, as far as that is certain. It calls no provider, and can be repeated. */
  book(bank: Bank, payer: { accountId: string | null; potId?: string }): Promise<unknown>;
}

/** How one provider's records are read. */
export interface Source {
  provider: Exclude<keyof Providers, 'screening'>;
  /** As it starts a sentence. */
  title: string;
  kinds: MovementKind[];
  /** Throws for what is not one of this provider's movements. */
  read(listed: unknown): Movement;
}

/** For `match`: the payment that we booked under the movement's key. */
export const paymentOfTheirKey = sql`(
  select payment_id from idempotency_keys as used
  where (used.account_id, used.key, used.origin) = (theirs.account_id, theirs.key, 'bank'))`;

/** For `isExplained`: booking the movement has opened a case of this kind instead. */
export function hasCase(kind: CaseKind): RawBuilder<unknown> {
  return sql`exists (select from cases where kind = ${kind} and reference = theirs.id)`;
}

/** Payments that a provider knows by our id. One that failed has moved nothing, unless it arrived after all. */
export function sentPayments(
  condition: (settings: Settings) => RawBuilder<unknown>,
  {
    cents = sql`case when state = 'failed' and failure_reason <> 'arrived_after_all' then 0 else -amount_cents end`,
    bookedAt = sql`booked_at`,
  } = {},
): OurSide {
  return {
    rows: (settings) => sql`
      select id, account_id, ${cents} as cents, counterparty_iban as payee_iban,
        ${bookedAt} as booked_at, state = 'pending' as is_pending
      from payments where ${condition(settings)}`,
    match: sql`ours.id = theirs.id::uuid`,
  };
}
