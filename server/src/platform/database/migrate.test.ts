import { temporaryDatabase } from '@pots/dev-server/harness/databases.ts';
import { PgBoss } from 'pg-boss';
import { expect, test } from 'vitest';
import { createLog } from '../log.ts';
import { migrate } from './migrate.ts';

test('migrating ends the schedule of a task that is gone, and no other', async () => {
  const log = createLog('silent');
  await using cleanUp = new AsyncDisposableStack();
  const { url } = cleanUp.use(await temporaryDatabase('retired'));
  await migrate(url, log);

  const boss = new PgBoss({ connectionString: url, supervise: false, schedule: false });
  await boss.start();
  cleanUp.defer(() => boss.stop());
  for (const task of ['summarise-histories', 'send-mail']) {
    await boss.createQueue(task);
    await boss.schedule(task, '30 2 * * *');
  }

  await migrate(url, log);

  expect(await boss.getSchedules()).toMatchObject([{ name: 'send-mail' }]);
});
