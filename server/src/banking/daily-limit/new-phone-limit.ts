import { limits, type NewPhoneLimit } from '@pots/contract';
import type { Bank } from '../../bank/bank.ts';
import { ifAhead } from '../../platform/clock.ts';

/** What a phone that is new until then may still send. New phones share one limit. */
export async function readNewPhoneLimit(
  { db, clock }: Bank,
  accountId: string,
  newUntil: Date,
): Promise<NewPhoneLimit> {
  const { newPhoneCents, newPhoneUntil } = await db
    .selectFrom('accounts')
    .select(['newPhoneCents', 'newPhoneUntil'])
    .where('id', '=', accountId)
    .executeTakeFirstOrThrow();
  const sentCents = ifAhead(newPhoneUntil, clock) ? newPhoneCents : 0;

  return { leftCents: limits.newPhoneCents - sentCents, endsAt: newUntil.toISOString() };
}
