import { test as base, times } from '@pots/dev-server/harness';
import { startExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import { gift } from '@pots/dev-server/harness/samples.ts';
import { sql } from 'kysely';
import { expect, vi } from 'vitest';
import { DELIVER_EVENTS } from '../ledger/events.ts';
import { openLedger } from '../ledger/ledger.ts';
import { after, DAY_MS } from '../platform/clock.ts';
import { deliverEvents } from './deliver-events.ts';

/** Each gift is of one cent, so the balances that a listener hears of number an account's events. */
const test = base.extend('events', async ({ bank }, { onCleanup }) => {
  await sql`create table heard (turn serial, listener text, account_id uuid, cents integer)`.execute(
    bank.db,
  );

  const afterHearing = vi.fn();
  const listeners = ['first', 'second'].map((name) => ({
    name,
    wants: () => true,
    async handle(_bank, transaction, accountId, { balanceCents: cents }) {
      await sql`insert into heard values (default, ${name}, ${accountId}, ${cents})`.execute(
        transaction,
      );
      await afterHearing({ name, accountId, cents });
    },
  }));
  const { settings } = bank.server.bank;
  const ledger = openLedger(settings.databaseUrl, {
    ...bank.server.bank,
    subscriptions: listeners,
    projections: [],
  });

  onCleanup(async () => {
    await ledger.close();
    await sql`drop table heard; delete from events`.execute(bank.db);
  });

  return {
    ledger,
    afterHearing,
    waiting: () => bank.db.selectFrom('events').select('listener').orderBy('id').execute(),
    deliver: (server = bank.server) =>
      deliverEvents({ ...server.bank, task: DELIVER_EVENTS }, listeners),
    waitADay: () => bank.setClock(after(new Date(bank.now()), DAY_MS).toISOString()),

    async accountWith(gifts: number) {
      const { accountId } = await (await bank.approvedCustomer()).overview();
      await Promise.all(times(gifts, () => ledger.submit(accountId, gift(1))));

      return accountId;
    },

    async heardOf(accountId: string, listener = 'first') {
      const { rows } = await sql`
        select cents from heard where (account_id, listener) = (${accountId}, ${listener})
        order by turn`.execute(bank.db);

      return rows.map(({ cents }) => cents);
    },
  };
});

test('an event is stored by the commit of its entry, and not if that fails', async ({
  bank,
  events,
}) => {
  const accountId = await events.accountWith(1);

  await expect(events.ledger.submit(accountId, gift(1, 'unstorable \u0000'))).rejects.toThrow(
    '0x00',
  );

  const { rows } = await sql`
    select listener, events.xmin = entries.xmin as together
    from events join entries using (account_id) order by events.id`.execute(bank.db);
  expect(rows).toEqual([
    { listener: 'first', together: true },
    { listener: 'second', together: true },
  ]);
});

test('each listener hears an account’s events once and in order, and then they are gone', async ({
  events,
}) => {
  const annas = await events.accountWith(4);

  await events.deliver();

  expect(await events.heardOf(annas, 'first')).toEqual([1, 2, 3, 4]);
  expect(await events.heardOf(annas, 'second')).toEqual([1, 2, 3, 4]);
  expect(await events.waiting()).toEqual([]);
});

test('an event that fails comes again, and holds up only its own account and listener', async ({
  events,
}) => {
  const [annas, brams] = [await events.accountWith(3), await events.accountWith(3)];
  events.afterHearing.mockImplementation(({ name, accountId, cents }) => {
    if (name === 'first' && accountId === annas && cents === 2) throw new Error('down');
  });

  await events.deliver();
  expect(await events.heardOf(annas)).toEqual([1]);
  expect(await events.heardOf(annas, 'second')).toEqual([1, 2, 3]);
  expect(await events.heardOf(brams)).toEqual([1, 2, 3]);

  events.afterHearing.mockReset();
  events.waitADay();
  await events.deliver();
  expect(await events.heardOf(annas)).toEqual([1, 2, 3]);
});

test('two servers that deliver at once keep to once and in order', async ({ bank, events }) => {
  await using other = await startExtraServer(bank);
  const accounts = [await events.accountWith(6), await events.accountWith(6)];

  await Promise.all([events.deliver(), events.deliver(other)]);

  for (const id of accounts) expect(await events.heardOf(id)).toEqual([1, 2, 3, 4, 5, 6]);
});

test('an event that comes due again while a slow server handles it is heard once', async ({
  bank,
  events,
}) => {
  await using other = await startExtraServer(bank);
  const annas = await events.accountWith(2);
  events.afterHearing.mockImplementationOnce(() => {
    events.waitADay();
    return events.deliver(other);
  });

  await events.deliver();

  expect(events.afterHearing).toHaveBeenCalledTimes(4);
  expect(await events.heardOf(annas, 'first')).toEqual([1, 2]);
  expect(await events.heardOf(annas, 'second')).toEqual([1, 2]);
});
