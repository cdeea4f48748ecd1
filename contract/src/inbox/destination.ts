import { z } from 'zod';
import { cents, id } from '../fields.ts';

const subjectSchema = z.discriminatedUnion('screen', [
  z.object({ screen: z.literal('transaction'), transactionId: id }),
  z.object({ screen: z.literal('pot'), potId: id }),
  z.object({ screen: z.literal('schedule'), scheduleId: id }),
  z.object({ screen: z.literal('collection'), collectionId: id }),
  z.object({ screen: z.literal('online_purchase'), purchaseId: id }),
  z.object({ screen: z.literal('payment_request'), requestId: id }),
  z.object({ screen: z.literal('conversation'), conversationId: id }),
  z.object({ screen: z.literal('dispute'), disputeId: id }),
  z.object({ screen: z.literal('recall'), recallId: id }),
  z.object({
    screen: z.enum([
      'inbox',
      'card',
      'card_controls',
      'repay',
      'interest',
      'phones',
      'personal_details',
      'daily_limit',
      'notifications',
      'schedules',
      'direct_debits',
      'help',
      'emergency_lock',
    ]),
  }),
]);
/** What a message is about. It holds no more than an id, so a push can carry it. */
export type Subject = z.output<typeof subjectSchema>;

/** Undefined for what a newer server can open and this app cannot. */
export function parseSubject(sent: unknown): Subject | undefined {
  return subjectSchema.safeParse(sent).data;
}

export const destinationSchema = z.discriminatedUnion('screen', [
  ...subjectSchema.options,
  z.object({ screen: z.literal('move'), toPotId: id, amountCents: cents }),
  z.object({
    screen: z.literal('transfer'),
    potId: id,
    amountCents: cents,
    payeeName: z.string(),
    /** Absent where the customer must find another. */
    iban: z.string().optional(),
    description: z.string(),
    reference: z.string().nullable(),
  }),
]);
/** A subject, or a form that is filled in. */
export type Destination = z.output<typeof destinationSchema>;
