import { landlord, test } from '@pots/dev-server/harness';
import { expect } from 'vitest';

test('a pot’s reservations are its card payments that have not settled', async ({ bank, anna }) => {
  const { Main, Holiday } = await bank.fillPots(anna, { Main: 5_00, Holiday: 300_00 });
  await anna.activeCard({ potId: Holiday });
  await bank.authoriseCard(anna, { amountCents: 150_00 });
  const { authorisationId } = await bank.authoriseCard(anna, { amountCents: 30_00 });
  await bank.settleCard(authorisationId, { amountCents: 10_00, isFinal: false });
  await anna.transfer({ ...landlord, potId: Holiday, amountCents: 1_00 });

  expect(await anna.api.potReservations({ potId: Holiday })).toEqual({ reservedCents: 170_00 });
  expect(await anna.api.potReservations({ potId: Main })).toEqual({ reservedCents: 0 });
});
