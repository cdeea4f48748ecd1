import { Client } from 'pg';
import { expect, test, vi } from 'vitest';
import { startTestBank } from './test-bank.ts';

const NO_SUCH_DATABASE = '3D000';

test('a bank that cannot start leaves no database behind', async () => {
  const fillDatabase = vi.fn(async (_url: string) => {});

  const start = startTestBank({ fillDatabase, env: { BANK_CODE: 'no code' } });

  await expect(start).rejects.toThrow('BANK_CODE');
  const [url] = fillDatabase.mock.lastCall!;
  await expect(new Client(url).connect()).rejects.toMatchObject({ code: NO_SUCH_DATABASE });
});

test('a bank tells the time by the clock that it is given', async ({ onTestFinished }) => {
  const instant = '2030-06-01T12:00:00.000Z';

  const bank = await startTestBank({ clock: { now: () => new Date(instant) } });
  onTestFinished(bank.stop);

  expect(bank.now()).toBe(instant);
});
