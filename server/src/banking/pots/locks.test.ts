import { addDays } from '@pots/contract';
import { ending, endings, landlord, test } from '@pots/dev-server/harness';
import { expect } from 'vitest';
import { fromBankTime } from '../../platform/calendar.ts';
import { before, DAY_MS } from '../../platform/clock.ts';

test('money goes into a locked pot and not out, until its day starts in Amsterdam', async ({
  bank,
  anna,
}) => {
  const { Main, Holiday: potId } = await bank.fillPots(anna, { Main: 10_00, Holiday: 10_00 });
  const { id: cardId } = await anna.activeCard();
  const until = addDays((await anna.overview()).today, 3);
  const takeOut = async () =>
    endings([
      anna.move({ fromPotId: potId, toPotId: Main, amountCents: 1 }),
      anna.transfer({ ...landlord, potId, amountCents: 1 }),
      bank.shop.placeOrder({ amountCents: 1 }).then((order) => anna.payOrder(order, { potId })),
      anna.api.linkCard({ cardId, potId }),
    ]);

  await anna.api.lockPot({ potId, until });
  await anna.move({ fromPotId: Main, toPotId: potId, amountCents: 1_00 });

  bank.setClock(before(fromBankTime(until), 1).toISOString());
  expect(new Set(await takeOut())).toEqual(new Set(['pot_locked']));
  await bank.advanceBy(1);
  expect(new Set(await takeOut())).toEqual(new Set(['ok']));
});

test('Main and the linked pot cannot be locked, and no lock can be shortened', async ({
  bank,
  anna,
  main,
}) => {
  const pots = await bank.fillPots(anna, { Groceries: 0, Holiday: 0 });
  await anna.activeCard({ potId: pots.Groceries });
  const { today } = await anna.overview();
  const lock = (potId: string, days: number) =>
    ending(anna.api.lockPot({ potId, until: addDays(today, days) }));

  expect(await lock(main.id, 9)).toBe('main_pot_fixed');
  expect(await lock(pots.Groceries, 9)).toBe('pot_linked_to_card');
  expect(await lock(pots.Holiday, 0)).toBe('date_too_early');
  expect(await lock(pots.Holiday, 9)).toBe('ok');
  expect(await lock(pots.Holiday, 8)).toBe('pot_locked');
});

test('opening early takes a day, and locking again cancels it for good', async ({ bank, anna }) => {
  const { id: potId } = await anna.createPot({ name: 'Holiday' });
  const lock = { potId, until: addDays((await anna.overview()).today, 30) };
  const askToOpen = (idempotencyKey: string) =>
    anna.api.openPotEarly({ potId, idempotencyKey }, anna.phone.key());
  const firstKey = crypto.randomUUID();

  await anna.api.lockPot(lock);
  expect((await askToOpen(firstKey)).lock?.isOpeningEarly).toBe(true);
  await anna.api.lockPot(lock);
  expect((await askToOpen(firstKey)).lock?.isOpeningEarly).toBe(false);

  await askToOpen(crypto.randomUUID());
  await bank.advanceBy(DAY_MS - 1);
  expect((await askToOpen(crypto.randomUUID())).lock).not.toBeNull();
  await bank.advanceBy(1);
  expect((await anna.overview()).pots[1]?.lock).toBeNull();
});
