import { ending, test } from '@pots/dev-server/harness';
import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import { TestInstallation } from '@pots/dev-server/harness/test-installation.ts';
import type { TestPhone } from '@pots/dev-server/harness/test-phone.ts';
import { sql } from 'kysely';
import { expect } from 'vitest';
import { runTask } from '../../features.ts';
import { DAY_MS, HOUR_MS } from '../../platform/clock.ts';
import { ROWS_PER_CHUNK } from '../../platform/database/delete-in-chunks.ts';
import { ENDED_SESSION_KEPT_MS } from './prune-sessions.ts';

async function sweepAfter(bank: TestBank, durationMs: number) {
  bank.setClock(new Date(Date.parse(bank.now()) + durationMs).toISOString());
  await runTask(bank.server.bank, 'forget-expired-sign-ins');
}

const logOut = ({ api, tokens }: TestPhone) => api.logOut({ refreshToken: tokens.refreshToken });

const listed = async ({ api }: TestPhone) =>
  (await api.listPhones()).phones.find(({ isThisPhone }) => isThisPhone)!;

test('a session that ended long ago goes with years of tokens, and a live one stays', async ({
  bank,
  anna,
}) => {
  const { authUid } = await anna.api.profile();
  const hers = (table: 'phones' | 'installations') =>
    bank.db.selectFrom(table).select('id').where('authUid', '=', authUid).execute();

  const tablet = await bank.logIn(anna);
  const { id } = await listed(tablet);
  await sql`
    insert into refresh_tokens (hash, phone_id, created_at)
    select gen_random_uuid(), ${id}, ${bank.now()}
    from generate_series(1, ${2.5 * ROWS_PER_CHUNK}::int)`.execute(bank.db);
  await logOut(tablet);

  await sweepAfter(bank, ENDED_SESSION_KEPT_MS);
  expect(await hers('phones')).toHaveLength(2);

  await sweepAfter(bank, DAY_MS);
  expect(await hers('phones')).toEqual([{ id: (await listed(anna.phone)).id }]);
  expect(await hers('installations')).toHaveLength(1);
  expect(await ending(tablet.api.profile())).toBe('refresh_refused');
});

test.for([
  { hoursSignedIn: [5], hoursLeft: null },
  { hoursSignedIn: [1], hoursLeft: 3 },
  { hoursSignedIn: [1, 2], hoursLeft: 1 },
  { hoursSignedIn: [1, 5], hoursLeft: null },
])(
  'after pruned sessions of $hoursSignedIn hours, a phone is new for $hoursLeft more',
  async ({ hoursSignedIn, hoursLeft }, { bank, anna }) => {
    const installation = new TestInstallation();
    for (const hours of hoursSignedIn) {
      const { phone } = await installation.logIn(bank, anna);
      await sweepAfter(bank, hours * HOUR_MS);
      await logOut(phone);
    }
    await sweepAfter(bank, ENDED_SESSION_KEPT_MS + DAY_MS);

    const { newUntil } = await listed((await installation.logIn(bank, anna)).phone);

    expect(newUntil && (Date.parse(newUntil) - Date.parse(bank.now())) / HOUR_MS).toBe(hoursLeft);
  },
);
