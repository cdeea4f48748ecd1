import { expect, test } from 'vitest';
import { temporaryDatabase } from '../harness/databases.ts';
import { keptClock, keptSecrets } from './kept-state.ts';

test('the secrets and the clock survive a restart, and the clock never goes back', async () => {
  await using database = await temporaryDatabase('test');
  const secrets = await keptSecrets(database.url);
  const clock = await keptClock(database.url);

  await clock.jumpTo(new Date('2090-06-01'));
  await clock.jumpTo(new Date('2080-06-01'));

  expect(await keptSecrets(database.url)).toEqual(secrets);
  expect((await keptClock(database.url)).now().getUTCFullYear()).toBe(2090);
});
