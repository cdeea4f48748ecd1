import type { CheckedInput } from '@pots/contract';
import { asEffect, type Operation } from '../../../ledger/operation.ts';
import type { Payment } from '../../../payments/payment.ts';
import { defineUpdate } from '../../../platform/database/bulk-write.ts';
import { readAnnotated, type Annotated } from './annotated.ts';

const saveNote = asEffect(defineUpdate<Pick<Payment, 'note'>>('payments', { note: 'text' }));

/** The two sides of a move share one note. */
export function keepNote(
  input: CheckedInput<'setNote'>,
): Operation<never, { payment: Annotated | null }> {
  const note = input.note || null;

  return {
    reads: { payment: readAnnotated({ id: input.transactionId }) },

    decide(_account, { payment }) {
      if (!payment) return { refusal: 'not_found' };

      return { effects: note === payment.note ? [] : [saveNote({ id: payment.id, note })] };
    },
  };
}
