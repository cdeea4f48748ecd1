import { moveCauses, partyNameOf, Refusal, typeOfKind, type Transaction } from '@pots/contract';
import { sql } from 'kysely';
import type { LivePot } from '../ledger/account.ts';
import { oneRow } from '../platform/database/bulk-read.ts';
import { selectList } from '../platform/database/columns.ts';
import type { Database } from '../platform/database/database.ts';
import type { Payment } from './payment.ts';
import { isRelatedOrShare } from './related.ts';
import { PAYMENT_COLUMNS } from './store.ts';

type PotName = Pick<LivePot, 'id' | 'name'>;

/** A payment as the wire shows it. A move is two transactions: its departure, and then its arrival. */
export function transactionsOf(payment: Payment, pots: PotName[]): [Transaction, ...Transaction[]] {
  const { kind, potId, toPotId, arrivalId } = payment;
  const nameOf = (id: string): string => {
    const pot = pots.find((candidate) => candidate.id === id);
    if (!pot) throw new Error(`The name of pot ${id} was not read`);

    return pot.name;
  };

  const elsewhere = toPotId ?? payment.returnedToPotId ?? payment.payingPotId;
  const otherPotId = elsewhere === potId ? null : elsewhere;

  const transaction: Transaction = {
    id: payment.id,
    kind,
    type: typeOfKind[kind],
    potId,
    potName: nameOf(potId),
    amountCents: payment.amountCents,
    owedCents: payment.owedCents,
    repaidCents: payment.repaidCents,
    counterpartyName: payment.counterpartyName,
    counterpartyIban: payment.counterpartyIban,
    partyName: partyNameOf(payment),
    partyKey: payment.partyKey,
    category: payment.category,
    purchase: payment.purchase,
    note: payment.note,
    otherPotId,
    otherPotName: otherPotId && nameOf(otherPotId),
    description: payment.description,
    reference: payment.reference,
    cause: moveCauses.find((cause) => cause === kind) ?? null,
    linkedId: payment.parentId ?? payment.potChangeId,
    cardPaymentId: payment.cardPaymentId,
    scheduleId: payment.scheduleId,
    interestMonth: payment.interestMonth,
    state: payment.state,
    failureReason: payment.failureReason,
    ...(payment.state === 'pending' && payment.pausedUntil && { pausedUntil: payment.pausedUntil }),
    idempotencyKey: payment.idempotencyKey,
    createdAt: payment.createdAt,
    bookedAt: payment.bookedAt,
  };
  if (!toPotId || !arrivalId) return [transaction];

  const arrival = {
    id: arrivalId,
    potId: toPotId,
    potName: nameOf(toPotId),
    amountCents: -payment.amountCents,
    otherPotId: potId,
    otherPotName: transaction.potName,
  };

  return [transaction, { ...transaction, ...arrival }];
}

/** A row of `payments`. One JSON value takes far less time to read than its columns. */
export const paymentJson = sql.raw<Payment>(
  `(${oneRow(`select ${selectList(PAYMENT_COLUMNS, 'payments')}`)})`,
);

/** `readRelated` outside the ledger, oldest first. */
export async function findRelatedPayments(db: Database, id: string): Promise<Payment[]> {
  const { rows } = await sql<{ related: Payment }>`
    select related from (select ${id}::uuid as id) as asked, lateral (
      select ${paymentJson} as related, position from payments
      where ${sql.raw(isRelatedOrShare('asked.id'))} offset 0
    ) as found
    order by position`.execute(db);

  return rows.map(({ related }) => related);
}

/** With the deleted ones, since their history stays. */
export function potsEverOf(db: Database, accountId: string): Promise<PotName[]> {
  return db.selectFrom('pots').select(['id', 'name']).where('accountId', '=', accountId).execute();
}

export async function findTransaction(
  db: Database,
  accountId: string,
  id: string,
): Promise<Transaction> {
  const { payment } = await db
    .selectFrom('payments')
    .select(paymentJson.as('payment'))
    .where((where) => where.or({ id, arrivalId: id }))
    .where('accountId', '=', accountId)
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));

  const [first, arrival] = transactionsOf(payment, await potsEverOf(db, accountId));
  return arrival?.id === id ? arrival : first;
}
