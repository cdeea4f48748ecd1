import { setImmediate } from 'node:timers/promises';
import { limits } from '@pots/contract';
import { endings, landlord, test, times } from '@pots/dev-server/harness';
import { customerAt, startExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import { sql } from 'kysely';
import { expect } from 'vitest';
import { openLocks } from './locks.ts';

const withTwoProcesses = test.extend('processes', ({ bank }, { onCleanup }) => {
  const { settings, log, locks } = bank.server.bank;
  const other = openLocks(settings.databaseUrl, log);
  onCleanup(() => other.close());

  return [locks, other] as const;
});

withTwoProcesses('work under one name never overlaps', async ({ bank, processes }) => {
  const steps: string[] = [];
  async function work() {
    steps.push('start');
    await sql`select`.execute(bank.db);
    steps.push('end');
  }

  await Promise.all(processes.flatMap((locks) => times(20, () => locks.hold('one', work))));

  expect(steps).toEqual(times(40, () => ['start', 'end']).flat());
});

withTwoProcesses('another name is free, and so is one whose work failed', async ({ processes }) => {
  const [one, other] = processes;

  expect(await one.hold('a', () => other.hold('b', () => setImmediate('both')))).toBe('both');

  await expect(one.hold('a', () => Promise.reject(new Error('Failed')))).rejects.toThrow('Failed');
  expect(await other.hold('a', () => setImmediate('free'))).toBe('free');
});

test('wrong passcodes that reach three servers at once are counted one by one', async ({
  bank,
  anna,
  main,
}) => {
  await using second = await startExtraServer(bank);
  await using third = await startExtraServer(bank);
  const everywhere = [anna, customerAt(second, bank, anna), customerAt(third, bank, anna)];
  const guess = { ...landlord, potId: main.id, amountCents: 1, passcode: '00000' };

  const guesses = await endings(everywhere.flatMap((her) => times(5, () => her.transfer(guess))));

  expect(guesses.filter((code) => code === 'bad_signature')).toHaveLength(limits.passcodeTries);
});
