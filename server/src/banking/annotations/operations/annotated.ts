import { defineRead } from '../../../ledger/operation.ts';
import type { Payment } from '../../../payments/payment.ts';
import { oneRow } from '../../../platform/database/bulk-read.ts';

export type Annotated = Pick<Payment, 'id' | 'note' | 'category'>;

/** By the id of a transaction, which may be the arrival of a move. */
export const readAnnotated = defineRead<{ id: string }, Annotated | null>(
  { id: 'uuid' },
  oneRow(`
    select id, note, category from payments
    where wanted.id in (id, arrival_id) and account_id is not distinct from wanted."accountId"`),
);
