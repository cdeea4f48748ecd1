import { migrate } from '@pots/server/platform/database/migrate.ts';
import { createLog } from '@pots/server/platform/log.ts';
import { nameOf, temporaryDatabase } from './databases.ts';

/**
 * A global set-up for Vitest or Playwright. It migrates one database for every test bank to copy,
 * and returns what drops it.
 */
export default async function setUpBankTemplate(): Promise<() => Promise<void>> {
  await using made = new AsyncDisposableStack();

  const { url } = made.use(await temporaryDatabase('template'));
  await migrate(url, createLog('error'));
  process.env.TEST_BANK_TEMPLATE = nameOf(url);

  const kept = made.move();
  return () => kept.disposeAsync();
}
