import { Refusal } from '@pots/contract';
import { sql } from 'kysely';
import { bankKeyOf } from '../../ledger/idempotency.ts';
import type { Database } from '../../platform/database/database.ts';

export const UNDOABLE_KINDS = ['credit', 'refund'] as const;

export interface Undoable {
  kind: (typeof UNDOABLE_KINDS)[number];
  accountId: string;
  /** The payment that was refunded, or the credit itself. */
  paymentId: string;
  amountCents: number;
  reason: string;
  createdAt: Date;
  isUndone: boolean;
}

/** The order that undoes a correction has one possible id, so nothing is undone twice. */
export function undoIdOf(correctionId: string): string {
  return bankKeyOf('undo', correctionId).key;
}

export function findUndoable(db: Database, id: string): Promise<Undoable> {
  const itsUndo = db.selectFrom('corrections').select('id').where('id', '=', undoIdOf(id));

  return db
    .selectFrom('corrections')
    .select(['kind', 'accountId', 'amountCents', 'reason', 'createdAt'])
    .select(sql<string>`coalesce(payment_id, transaction_id)`.as('paymentId'))
    .select((select) => select.exists(itsUndo).$castTo<boolean>().as('isUndone'))
    .where('id', '=', id)
    .where('kind', 'in', UNDOABLE_KINDS)
    .where('bookedAt', 'is not', null)
    .$narrowType<Pick<Undoable, 'kind' | 'accountId'>>()
    .executeTakeFirstOrThrow(() => new Refusal('not_found'));
}
