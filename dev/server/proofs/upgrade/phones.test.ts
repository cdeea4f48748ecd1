import { randomUUID, randomUUIDv7 } from 'node:crypto';
import { hashToken } from '@pots/server/identity/auth/random-token.ts';
import { before, DAY_MS } from '@pots/server/platform/clock.ts';
import { openDatabase } from '@pots/server/platform/database/database.ts';
import { migratorOf } from '@pots/server/platform/database/migrate.ts';
import { createLog } from '@pots/server/platform/log.ts';
import { sql } from 'kysely';
import { expect, test } from 'vitest';
import { startTestBank } from '../../harness/test-bank.ts';
import { ending, times } from '../../harness/vitest.ts';

const now = '2027-01-04T09:00:00Z';
const authUid = randomUUID();
const recoveryIds = times(3, () => randomUUIDv7()).toSorted();

async function fillDatabase(databaseUrl: string) {
  await using db = openDatabase(databaseUrl, createLog('error'));
  await migratorOf(db).migrateTo('0015-card-references');

  await sql`insert into logins values (${authUid}, 'anna@example.com', '', 'en', ${now})`.execute(
    db,
  );

  for (const days of [179, 180]) {
    const [id, lastSeenAt] = [randomUUID(), before(new Date(now), days * DAY_MS)];

    await sql`
      insert into phones (id, auth_uid, created_at, last_seen_at)
      values (${id}, ${authUid}, '2026-01-01', ${lastSeenAt})`.execute(db);
    await sql`
      insert into refresh_tokens (hash, phone_id, created_at)
      values (${hashToken(`${days} days old`)}, ${id}, ${lastSeenAt})`.execute(db);
  }

  for (const id of recoveryIds) {
    await sql`
      insert into recoveries (id, auth_uid, login_version, change, token_hash, created_at, submitted_at)
      values (${id}, ${authUid}, 0, '{}', ${hashToken(id)}, ${now}, ${now})`.execute(db);
  }
}

test('the upgrade from 0.3.0 counts the days that a phone was unused, and keeps the newest recovery', async ({
  onTestFinished,
}) => {
  const bank = await startTestBank({ now, fillDatabase });
  onTestFinished(bank.stop);

  expect(await ending(bank.api.refresh({ refreshToken: '179 days old' }))).toBe('ok');
  expect(await ending(bank.api.refresh({ refreshToken: '180 days old' }))).toBe('refresh_refused');
  expect(await bank.db.selectFrom('openRecoveries').select('id').execute()).toEqual([
    { id: recoveryIds.at(-1) },
  ]);
});
