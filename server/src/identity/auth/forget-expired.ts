import type { Bank } from '../../bank/bank.ts';
import { before, DAY_MS, HOUR_MS } from '../../platform/clock.ts';
import { deleteInChunks } from '../../platform/database/delete-in-chunks.ts';
import { pruneEndedSessions } from './prune-sessions.ts';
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
  await deleteInChunks(db, 'challenges', (where) => where('expiresAt', '<', before(now, HOUR_MS)));
  await deleteInChunks(db, 'attempts', (where) => where('resetsAt', '<', now));
  await deleteInChunks(db, 'recoveries', (where) =>
    where('submittedAt', 'is', null).and('createdAt', '<', before(now, DAY_MS)),
  );

  for (const table of BACK_OFFICE_TABLES) {
    await db.deleteFrom(table).where('expiresAt', '<', now).execute();
  }

  await pruneEndedSessions(bank);
}
