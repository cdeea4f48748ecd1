import { test } from '@pots/dev-server/harness/with-restore.ts';
import { expect } from 'vitest';
import { HOUR_MS } from '../../platform/clock.ts';

test('a restore sends nothing that was cancelled, and forgets nothing that left', async ({
  bank,
  anna,
  restoreAfter,
}) => {
  const { Main: potId } = await bank.fillPots(anna, { Main: 22_000_00 });
  const payment = { payeeName: 'B. Bakker', iban: 'LT121000011101001000', potId };
  const cancelled = await anna.transfer({ ...payment, amountCents: 16_000_00 });
  await anna.transfer({ ...payment, amountCents: 3000_00 });

  const restored = await restoreAfter(async () => {
    await anna.cancelTransfer(cancelled.id);
    await bank.advanceBy(4 * HOUR_MS);
  });
  await restored.recover();
  await restored.advanceBy(HOUR_MS);

  const her = restored.customer(anna);
  expect(await her.balances()).toEqual({ Main: 19_000_00 });
  expect(await restored.otherBank.received()).toMatchObject([{ amountCents: 3000_00 }]);
  // Nothing invites her to pay the scammer again.
  expect((await her.inbox())[0]).toMatchObject({ kind: 'payment_failed', action: null });
  expect(await her.transfer({ ...payment, amountCents: 1_00 })).toHaveProperty('pausedUntil');
});
