import { landlord } from '@pots/dev-server/harness/samples.ts';
import type { Journey, Stage } from './action.ts';

async function openPayment({ app, bank, anna }: Stage) {
  const { Main } = await bank.fillPots(anna, { Main: 100_00 });
  await anna.transfer({ ...landlord, potId: Main, amountCents: 10_00 });
  await app.enterAs(anna);
  await app.row(landlord.payeeName).click();
}

export const activity = {
  async setNote(stage) {
    const { app } = stage;
    await openPayment(stage);
    await app.tap('Note');
    await app.fill({ Note: 'Spare key' });

    return { trigger: app.button('Save note'), outcome: app.row(/Spare key.*Your note/u) };
  },

  async setCategory(stage) {
    const { app } = stage;
    await openPayment(stage);
    await app.choose('Category', 'Leisure');

    return { trigger: app.button('Save category'), outcome: app.row(/Leisure.*Category/u) };
  },
} satisfies Record<string, Journey>;
