import { test as base } from './vitest.ts';

/** Anna's Main holds €70, and Holiday, which her card pays from, €30. */
export const test = base.extend('card', { auto: true }, async ({ bank, anna }) => {
  const pots = await bank.fillPots(anna, { Main: 70_00, Holiday: 30_00 });
  const { id: cardId } = await anna.activeCard({ potId: pots.Holiday });

  return { cardId, accountId: (await anna.overview()).accountId, pots };
});
