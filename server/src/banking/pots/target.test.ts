import { addDays } from '@pots/contract';
import { ending, test } from '@pots/dev-server/harness';
import { expect } from 'vitest';
import { DAY_MS } from '../../platform/clock.ts';

test('a target date lies ahead, needs a target, and starts a plan that renaming keeps', async ({
  bank,
  anna,
}) => {
  const { Holiday: potId } = await bank.fillPots(anna, { Holiday: 240_00 });
  const { today } = await anna.overview();
  const targetDate = addDays(today, 1);

  expect(await ending(anna.api.updatePot({ potId, targetDate }))).toBe('target_missing');
  expect(await ending(anna.api.updatePot({ potId, targetCents: 1, targetDate: today }))).toBe(
    'date_too_early',
  );
  await anna.api.updatePot({ potId, targetCents: 800_00, targetDate });

  await bank.advanceBy(2 * DAY_MS);
  expect(
    await anna.api.updatePot({ potId, name: 'Trip', targetCents: 800_00, targetDate }),
  ).toMatchObject({
    planStart: { day: today, balanceCents: 240_00 },
  });
  await anna.api.updatePot({ potId, targetCents: null });
  expect((await anna.overview()).pots[1]).toMatchObject({ targetDate: null, planStart: null });
});

test('a pot’s history has its first day, each change and today', async ({ bank, anna, main }) => {
  const { Holiday: potId } = await bank.fillPots(anna, { Holiday: 30_00 });
  const { today: start } = await anna.overview();

  await bank.advanceBy(2 * DAY_MS);
  await anna.move({ fromPotId: potId, toPotId: main.id, amountCents: 10_00 });
  await bank.advanceBy(3 * DAY_MS);

  expect((await anna.api.potHistory({ potId })).days).toEqual([
    { day: start, balanceCents: 30_00 },
    { day: addDays(start, 2), balanceCents: 20_00 },
    { day: addDays(start, 5), balanceCents: 20_00 },
  ]);
});
