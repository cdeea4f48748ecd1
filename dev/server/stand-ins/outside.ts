import type { CollectionState, Day } from '@pots/contract';
import type { Clock } from '@pots/server/platform/clock.ts';
import { openPool } from '@pots/server/platform/database/database.ts';
import type { Settings } from '@pots/server/platform/settings.ts';
import type {
  AuthenticationAnswer,
  CardDetails,
  CardOrder,
} from '@pots/server/providers/card-processor.ts';
import type {
  OutgoingTransfer,
  SepaTransfer,
  TransferOutcome,
} from '@pots/server/providers/clearing.ts';
import type { IdealPayment } from '@pots/server/providers/ideal-provider.ts';
import type { SchemeRequest } from '@pots/server/providers/ideal-scheme.ts';
import {
  CamelCasePlugin,
  Kysely,
  PostgresDialect,
  sql,
  type Generated,
  type Selectable,
} from 'kysely';
import type { Logger } from 'pino';

// They run single, short queries, and leave PostgreSQL's other connections to the banks.
const CONNECTIONS = 2;

/** What the stand-ins work with. They share no table with the bank, and reach it only by HTTP. */
export interface Outside {
  db: Kysely<OutsideTables>;
  clock: Clock;
  settings: Settings;
  sandboxUrl: string;
}

export interface OutsideTables {
  transfersFromPots: Omit<OutgoingTransfer, 'reference'> & {
    reference: string | null;
    endToEndId: string | null;
    payerAddress: NonNullable<SepaTransfer['payerAddress']> | null;
    position: Generated<number>;
    state: 'waiting' | TransferOutcome['state'];
    reasonCode: string | null;
  };
  transfersToPots: {
    id: string;
    position: Generated<number>;
    payeeIban: string;
    amountCents: number;
    returnCode: string | null;
  };
  collectionsFromPots: {
    id: string;
    position: Generated<number>;
    announcement: string;
    state: CollectionState;
    reasonCode: string | null;
  };
  monthlyBills: { id: string; position: Generated<number>; bill: string; unannouncedFrom: Day };
  idealPayments: IdealPayment & { redirectUrl: string; webhookUrl: string };
  postedCards: Pick<CardOrder, 'cardId' | 'accountId' | 'delivery'> & {
    position: Generated<number>;
    last4: string;
    state: 'posted' | 'active' | 'blocked';
  };
  terminalPayments: {
    paymentId: string;
    position: Generated<number>;
    accountId: string;
    cardId: string;
    merchantName: string;
    amountCents: number;
    /** Their `foreign` is that of `askedCents`, which gives the rate of every later message. */
    details: CardDetails;
    askedCents: number;
    state: 'declined' | 'checked' | 'reserved' | 'settled' | 'reversed' | 'refunded';
  };
  cardCheckouts: {
    id: string;
    position: Generated<number>;
    cardId: string;
    charge: CardDetails & { amountCents: number };
    /** Whether the shop charges the card by itself once the purchase is approved. */
    isAutomatic: boolean;
    state: AuthenticationAnswer['state'] | 'paid' | 'unpaid';
    reason: string | null;
  };
  shopOrders: SchemeRequest & {
    id: string;
    position: Generated<number>;
    expiresAt: Date;
    txId: string | null;
  };
  disputesFromPots: {
    kind: 'chargeback' | 'recall' | 'claim';
    /** The provider's id of the payment. */
    id: string;
    position: Generated<number>;
    /** Who was paid. */
    party: string;
    amountCents: number;
    reason: string;
    explanation: string;
    state: 'waiting' | 'won' | 'lost' | 'withdrawn';
    wonCents: Generated<number>;
  };
  recallsToPots: {
    id: string;
    position: Generated<number>;
    transferId: string;
    reasonCode: string | null;
    answerBy: Day | null;
    state: 'asked' | 'returned' | 'refused';
    refusalCode: string | null;
  };
  listedNames: { position: Generated<number>; name: string };
  monitoredPayments: { id: string; position: Generated<number>; payment: string };
  monitoringAlerts: { position: Generated<number>; alert: string };
  journal: { position: Generated<number>; provider: string; at: Date; movement: string };
}

export async function newestRows<Table extends keyof OutsideTables>(
  { db }: Outside,
  table: Table,
): Promise<Selectable<OutsideTables[Table]>[]> {
  const newest = sql<Selectable<OutsideTables[Table]>>`
    select * from ${sql.table(table)} order by position desc limit 100`;

  return (await newest.execute(db)).rows;
}

export async function openOutsideDatabase(
  url: string,
  log: Logger,
): Promise<Kysely<OutsideTables>> {
  const db = new Kysely<OutsideTables>({
    dialect: new PostgresDialect({ pool: openPool(url, log, { max: CONNECTIONS }) }),
    plugins: [new CamelCasePlugin({ maintainNestedObjectKeys: true })],
  });

  await sql`
    create table if not exists transfers_from_pots (
      tx_id uuid primary key,
      position serial,
      amount_cents bigint not null,
      payer_name text not null,
      payer_iban text not null,
      payee_name text not null,
      payee_iban text not null,
      description text not null,
      state text not null,
      reason_code text
    );
    alter table transfers_from_pots add if not exists reference text,
      add if not exists end_to_end_id text, add if not exists payer_address jsonb;

    create table if not exists transfers_to_pots (
      id text primary key,
      position serial,
      payee_iban text not null,
      amount_cents bigint not null,
      return_code text
    );

    create table if not exists collections_from_pots (
      id text primary key,
      position serial,
      announcement text not null,
      state text not null,
      reason_code text
    );

    create table if not exists monthly_bills (
      id text primary key,
      position serial,
      bill text not null,
      unannounced_from date not null
    );

    create table if not exists ideal_payments (
      id text primary key,
      status text not null,
      amount jsonb not null,
      redirect_url text not null,
      webhook_url text not null
    );
    alter table ideal_payments add if not exists metadata jsonb,
      add if not exists payer_name text, add if not exists payer_iban text;

    create table if not exists posted_cards (
      card_id uuid primary key,
      position serial,
      account_id uuid not null,
      delivery jsonb not null,
      last4 text not null,
      state text not null
    );

    create table if not exists terminal_payments (
      payment_id text primary key,
      position serial,
      account_id uuid not null,
      card_id uuid not null,
      merchant_name text not null,
      amount_cents bigint not null,
      state text not null
    );
    alter table terminal_payments add if not exists details jsonb not null default '{}',
      add if not exists asked_cents bigint not null default 0;

    create table if not exists card_checkouts (
      id text primary key,
      position serial,
      card_id uuid not null,
      charge jsonb not null,
      is_automatic boolean not null,
      state text not null,
      reason text
    );

    create table if not exists shop_orders (
      id text primary key,
      position serial,
      status text not null,
      merchant_name text not null,
      amount_cents bigint not null,
      description text not null,
      return_url text not null,
      expires_at timestamptz not null,
      tx_id uuid
    );

    create table if not exists disputes_from_pots (
      kind text not null,
      id text not null,
      position serial,
      party text not null,
      amount_cents bigint not null,
      reason text not null,
      explanation text not null,
      state text not null,
      won_cents bigint not null default 0,
      primary key (kind, id)
    );

    create table if not exists recalls_to_pots (
      id text primary key,
      position serial,
      transfer_id text not null,
      reason_code text,
      answer_by date,
      state text not null,
      refusal_code text
    );

    create table if not exists listed_names (name text primary key, position serial);

    create table if not exists monitored_payments (
      id text primary key,
      position serial,
      payment text not null
    );

    create table if not exists monitoring_alerts (position serial primary key, alert text not null);

    create table if not exists journal (
      position serial primary key,
      provider text not null,
      at timestamptz not null,
      movement text not null
    )`.execute(db);

  return db;
}
