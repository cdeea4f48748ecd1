import type { Bank } from '../../bank/bank.ts';
import { before, DAY_MS, HOUR_MS } from '../../platform/clock.ts';
import { signOutUnusedPhones } from './sign-out.ts';

const BACK_OFFICE_TABLES = [
  'operatorSessions',
  'operatorInvitations',
  'operatorPasswordResets',
  'operatorBrowsers',
  'sentForms',
] as const;

export async function forgetExpiredSignIns(bank: Bank): Promise<void> {
  const { db, clock } = bank;
  const now = clock.now();

  await signOutUnusedPhones(bank);

  // For an hour, an expired challenge can still be renewed.
  await db.deleteFrom('challenges').where('expiresAt', '<', before(now, HOUR_MS)).execute();
  await db.deleteFrom('attempts').where('resetsAt', '<', now).execute();
  await db
    .deleteFrom('recoveries')
    .where('submittedAt', 'is', null)
    .where('createdAt', '<', before(now, DAY_MS))
    .execute();

  for (const table of BACK_OFFICE_TABLES) {
    await db.deleteFrom(table).where('expiresAt', '<', now).execute();
  }
}
