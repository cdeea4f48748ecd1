import { openFromProfile, signed, type Journey } from './action.ts';

export const duties = {
  async declareTaxDetails(stage) {
    const { app } = stage;
    await openFromProfile(stage, 'Personal details');
    await app.tap('Change tax details');
    await app.fill({ BSN: '1112.22.333' });

    return signed(app, () => app.tap('Save tax details'), app.text('Ends in 333'));
  },
} satisfies Record<string, Journey>;
