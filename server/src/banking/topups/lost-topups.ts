import { randomUUID } from 'node:crypto';
import { z } from 'zod';
import type { Bank } from '../../bank/bank.ts';
import { openCase } from '../../payments/cases.ts';
import type { PaidPayment } from '../../providers/ideal-provider.ts';
import { centsOf, findTopup, recordPayment } from './check-topup.ts';

const intentSchema = z.object({
  id: z.uuid(),
  accountId: z.uuid(),
  potId: z.uuid(),
  idempotencyKey: z.guid(),
  amountCents: z.coerce.number().int().positive(),
  /** Set where a visitor pays this request of the customer's. */
  paymentRequestId: z.uuid().optional(),
});

/** What a checkout is for. The provider keeps a copy, from which a lost one is made again. */
export type TopupIntent = z.output<typeof intentSchema>;

export function metadataOf(intent: TopupIntent): Record<string, string> {
  return { ...intent, amountCents: String(intent.amountCents) };
}

/** Credits a paid payment whose top-up we may have lost, or leaves its money to operators. */
export async function recoverTopup(bank: Bank, payment: PaidPayment): Promise<void> {
  if (await isLeftToOperators(bank, payment)) return;

  const intent = intentOf(payment);
  if (intent) await saveAgain(bank, intent, payment.id);

  const topup = await findTopup(bank, payment.id);
  if (!topup) await leaveToOperators(bank, payment);
  else if (!topup.isSettled) await recordPayment(bank, topup, { ...payment, status: 'paid' });
}

export function intentOf({ metadata }: PaidPayment): TopupIntent | undefined {
  return intentSchema.safeParse(metadata).data;
}

async function leaveToOperators(bank: Bank, payment: PaidPayment): Promise<void> {
  const intent = intentOf(payment);
  const { currency, value } = payment.amount;
  const amountCents = centsOf(payment.amount);
  const payee = intent ? `account ${intent.accountId}, which we do not have` : 'an unknown account';

  await openCase(bank, {
    kind: 'unknown_topup',
    reference: payment.id,
    detail: `A top-up of ${currency} ${value} was paid for ${payee}.`,
    unplaced: amountCents ? { amountCents, book: 'ideal' } : null,
  });
}

async function isLeftToOperators({ db }: Bank, { id }: PaidPayment): Promise<boolean> {
  const found = await db
    .selectFrom('cases')
    .select('id')
    .where((where) => where.and({ kind: 'unknown_topup', reference: id }))
    .executeTakeFirst();

  return found !== undefined;
}

/** Does nothing where we have the top-up, or lack its account. */
async function saveAgain(
  { db, clock, settings }: Bank,
  intent: TopupIntent,
  paymentId: string,
): Promise<void> {
  const pot = await db
    .selectFrom('pots')
    .select('id')
    .where('accountId', '=', intent.accountId)
    .where((where) => where.or({ id: intent.potId, isMain: true }))
    .orderBy('isMain')
    .executeTakeFirst();
  if (!pot) return;

  const topup = {
    ...intent,
    potId: pot.id,
    paymentId,
    // Its checkout is over, so whoever opens it goes straight back.
    checkoutUrl: settings.appReturnUrl,
    status: 'open',
    createdAt: clock.now(),
    dueAt: clock.now(),
  } as const;

  // A retry may have started another top-up under its key.
  for (const idempotencyKey of [intent.idempotencyKey, randomUUID()]) {
    await db
      .insertInto('topups')
      .values({ ...topup, idempotencyKey })
      .onConflict((conflict) => conflict.doNothing())
      .execute();
  }
}
