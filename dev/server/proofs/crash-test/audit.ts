import type { Transaction } from '@pots/contract';
import { paymentJson, transactionsOf } from '@pots/server/payments/transactions.ts';
import type { Database } from '@pots/server/platform/database/database.ts';
import { reconcile } from '@pots/server/reporting/reconciliation/reconcile.ts';
import { sql } from 'kysely';
import type { TestBank } from '../../harness/test-bank.ts';
import { finishPendingPayments } from '../processes/bring-forward.ts';
import { finishBills } from './bills.ts';
import { exactlyOnce } from './exactly-once.ts';
import { checkInboxes } from './inbox-audit.ts';
import type { Booking, ProviderRecord } from './journal.ts';
import type { Town } from './town.ts';

type Row = Booking & Pick<Transaction, 'id' | 'state' | 'cardPaymentId'>;

/** Holds the bank and the providers to the town's journal. Returns what does not agree. */
export async function finishAndAudit({ server, db }: TestBank, town: Town): Promise<string[]> {
  const unfinished = await finishBills(server.bank)
    .then(() => finishPendingPayments(server.bank))
    .then(
      () => [],
      (error: unknown) => [String(error)],
    );

  return [...unfinished, ...(await audit(db, town))];
}

async function audit(db: Database, town: Town): Promise<string[]> {
  const rows = await allTransactions(db);
  // The one thing that nobody asks for: the real clock may pass the end of a month.
  const interest = rows.filter(({ type }) => type === 'interest');
  const acknowledged = town.journal.acknowledged.flatMap(({ bookings }) => bookings);
  const promised = [
    ...town.residents.flatMap(({ opening }) => opening),
    ...acknowledged,
    ...interest,
  ];

  return [
    ...checkTransactions(promised, rows),
    ...checkReceipts(town, rows),
    ...(await checkProviders(town)),
    ...(await checkCardNetwork(town, rows)),
    ...(await checkBalances(town, promised)),
    ...(await checkInboxes(town, promised, new Map(rows.map(({ id, mark }) => [id, mark])))),
    ...(await listedForOperators(db)),
    ...(await reconcile(db)),
  ];
}

async function allTransactions(db: Database): Promise<Row[]> {
  const payments = await db.selectFrom('payments').select(paymentJson.as('payment')).execute();
  const pots = await db.selectFrom('pots').select(['id', 'name']).execute();

  return payments
    .flatMap(({ payment }) => transactionsOf(payment, pots))
    .map((transaction) => ({ ...transaction, mark: markOf(transaction) }));
}

function markOf({ id, type, idempotencyKey, counterpartyName, description }: Transaction): string {
  if (type === 'internal') return idempotencyKey;
  if (type === 'ideal_topup') return id;

  return type === 'card' ? (counterpartyName ?? '') : description;
}

function checkTransactions(promised: Booking[], rows: Row[]): string[] {
  const describe = ({ type, mark, amountCents, potId, state = 'booked' }: Booking): string =>
    `${state} ${type} ${mark} of ${amountCents} cents in pot ${potId}`;

  return exactlyOnce(promised.map(describe), rows.map(describe));
}

function checkReceipts({ journal }: Town, rows: Row[]): string[] {
  const receipts = new Set(
    journal.acknowledged.flatMap(({ transactionId }) => transactionId ?? []),
  );
  const unknown = receipts.difference(new Set(rows.map(({ id }) => id)));

  return [...unknown].map((id) => `a receipt names transaction ${id}, which does not exist`);
}

async function checkProviders({ journal, records }: Town): Promise<string[]> {
  const describe = ({ provider, id, amountCents }: ProviderRecord): string =>
    `payment ${id} of ${amountCents} cents at ${provider}`;

  const promised = journal.acknowledged.flatMap(({ atProvider }) => atProvider ?? []);
  const { rows } = await sql<ProviderRecord>`
    select 'clearing' as provider, description as id, amount_cents from transfers_from_pots
    union all
    select 'iDEAL', tx_id::text, amount_cents from shop_orders where status = 'paid'
    union all
    select 'creditor, ' || state, id, (announcement::jsonb ->> 'amountCents')::bigint
    from collections_from_pots
  `.execute(records);

  return exactlyOnce(promised.map(describe), rows.map(describe));
}

/** The journal has its card payments from the network, so only the bank's rows can differ from it. */
async function checkCardNetwork({ records }: Town, rows: Row[]): Promise<string[]> {
  const describe = (id: string | null, amountCents: number): string =>
    `card payment ${id} of ${amountCents} cents`;

  const settled = await records
    .selectFrom('terminalPayments')
    .select(['paymentId', 'amountCents'])
    .where('state', '=', 'settled')
    .execute();
  const booked = rows.filter(({ type, state }) => type === 'card' && state === 'booked');

  return exactlyOnce(
    settled.map(({ paymentId, amountCents }) => describe(paymentId, amountCents)),
    booked.map(({ cardPaymentId, amountCents }) => describe(cardPaymentId, -amountCents)),
  );
}

async function checkBalances({ residents }: Town, promised: Booking[]): Promise<string[]> {
  const overviews = await Promise.all(residents.map(({ customer }) => customer.overview()));
  const pots = overviews.flatMap((overview) => overview.pots);

  return pots.flatMap(({ id, balanceCents }) => {
    const dueCents = promised
      .filter(({ potId, state }) => potId === id && state !== 'failed')
      .reduce((sum, { amountCents }) => sum + amountCents, 0);

    return balanceCents === dueCents
      ? []
      : `pot ${id} holds ${balanceCents} cents, not ${dueCents}`;
  });
}

async function listedForOperators(db: Database): Promise<string[]> {
  const listed = await db.selectFrom('cases').select(['kind', 'reference']).execute();

  return listed.map(({ kind, reference }) => `${reference} is listed for operators as ${kind}`);
}
