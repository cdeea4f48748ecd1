import type { Bank } from '../bank.ts';
import { before, DAY_MS, HOUR_MS } from '../clock.ts';

const BACK_OFFICE_TABLES = [
  'operatorSessions',
  'operatorInvitations',
  'operatorPasswordResets',
  'operatorBrowsers',
  'sentForms',
] as const;

export async function forgetExpiredSignIns({ db, clock }: Bank): Promise<void> {
  const now = clock.now();

  // For an hour, an expired challenge can still be renewed.
  await db.deleteFrom('challenges').where('expiresAt', '<', before(now, HOUR_MS)).execute();
  await db.deleteFrom('attempts').where('resetsAt', '<', now).execute();
  await db
    .deleteFrom('recoveries')
    .where('decision', 'is', null)
    .where('submittedAt', 'is', null)
    .where('createdAt', '<', before(now, DAY_MS))
    .execute();

  for (const table of BACK_OFFICE_TABLES) {
    await db.deleteFrom(table).where('expiresAt', '<', now).execute();
  }
}
