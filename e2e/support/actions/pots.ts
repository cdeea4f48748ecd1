import { landlord, samplePicture } from '@pots/dev-server/harness/samples.ts';
import { signed, type Journey, type Stage } from './action.ts';

async function openHoliday({ app, bank, anna }: Stage, ...rows: string[]) {
  const pots = await bank.fillPots(anna, { Main: 100_00, Holiday: 0 });
  await app.enterAs(anna);
  await app.pot('Holiday').click();
  for (const row of rows) await app.row(row).click();

  return pots;
}

/** Taps the form's photo button, and picks this file in the chooser that it opens. */
export async function pickPhoto({ page, app }: Pick<Stage, 'page' | 'app'>, buffer: Buffer) {
  const chooser = page.waitForEvent('filechooser');
  await app.tap(/^(Photo|Foto)$/u);
  await (await chooser).setFiles({ name: 'photo.jpg', mimeType: 'image/jpeg', buffer });
}

export const pots = {
  async createPot({ app, anna }) {
    await app.enterAs(anna);
    await app.tap('Create your first pot', 'Holiday');

    return { trigger: app.button('Create pot'), outcome: app.pot('Holiday') };
  },

  async updatePot(stage) {
    const { app } = stage;
    await openHoliday(stage);
    await app.tap('Edit pot');
    await app.fill({ Name: 'Japan' });

    return { trigger: app.button('Save'), outcome: app.pot('Japan') };
  },

  async setPotPhoto(stage) {
    const { app } = stage;
    await openHoliday(stage);
    await app.tap('Edit pot');
    await pickPhoto(stage, await samplePicture().jpeg().toBuffer());
    await app.button('Remove photo').waitFor();

    return { trigger: app.button('Save'), outcome: app.pot('Holiday').getByTestId('pot-photo') };
  },

  async removePotPhoto(stage) {
    const { app, anna } = stage;
    const { Holiday } = await openHoliday(stage);
    await anna.api.setPotPhoto({ potId: Holiday, photo: await samplePicture().jpeg().toBuffer() });
    await app.tap('Edit pot', 'Remove photo');

    return {
      trigger: app.button('Save'),
      outcome: app.pot('Holiday').filter({ hasNot: app.screen.getByTestId('pot-photo') }),
    };
  },

  async reorderPots(stage) {
    const { app } = stage;
    await openHoliday(stage);
    await app.tap('Edit pot', 'Reorder pots', 'Move Holiday up');

    return { trigger: app.button('Save order'), outcome: app.heading('Edit pot') };
  },

  async deletePot(stage) {
    const { app } = stage;
    await openHoliday(stage);
    await app.tap('Edit pot', 'Delete pot');

    return {
      trigger: app.sheet().getByRole('button', { name: 'Delete pot' }),
      outcome: app.button('Create your first pot'),
    };
  },

  async move({ app, bank, anna }) {
    await bank.fillPots(anna, { Main: 100_00, Holiday: 0 });
    await app.enterAs(anna);
    await app.tap('Move', '5');

    return {
      trigger: app.button('Move €5.00'),
      outcome: app.pot('Holiday€5.00').or(app.heading('Money moved')),
    };
  },

  async lockPot(stage) {
    const { app } = stage;
    await openHoliday(stage, 'Ways to save', 'Lock this pot');
    await app.tap('3 months');

    return { trigger: app.button(/^Lock until/u), outcome: app.text(/^Locked until/u).first() };
  },

  async openPotEarly(stage) {
    const { app, anna } = stage;
    const { Holiday } = await openHoliday(stage, 'Ways to save', 'Lock this pot');
    await anna.api.lockPot({ potId: Holiday, until: '2099-01-01' });

    return signed(app, () => app.tap('Unlock in 24 hours'), app.heading(/^Unlocks/u));
  },

  async setRoundUps(stage) {
    const { app } = stage;
    await openHoliday(stage, 'Ways to save');

    return { trigger: app.toggle('Round-ups'), outcome: app.row('On: Round-ups') };
  },

  async setIncomeSplit(stage) {
    const { app } = stage;
    await openHoliday(stage, 'Ways to save', 'Split my income');

    return {
      trigger: app.button(/^(Start splitting|Save split)$/u),
      outcome: app.row('On: Income split'),
    };
  },

  async changePayingPot({ app, bank, anna }) {
    const { Main } = await bank.fillPots(anna, { Main: 10_00, Holiday: 50_00 });
    await anna.transfer({ ...landlord, potId: Main, amountCents: 10_00 });
    await app.enterAs(anna);
    await app.openTab('Activity');
    await app.row(landlord.payeeName).click();
    await app.row('Pay from another pot').click();
    await app.screen.getByRole('radio', { name: 'Holiday' }).click();

    return {
      trigger: app.button('Pay from Holiday'),
      outcome: app.row('Paid from Holiday after all').or(app.heading('Money moved')),
    };
  },
} satisfies Record<string, Journey>;
