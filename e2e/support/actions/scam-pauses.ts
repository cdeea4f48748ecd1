import { landlord } from '@pots/dev-server/harness/samples.ts';
import type { Journey } from './action.ts';

export const scamPauses = {
  async cancelTransfer({ app, bank, anna }) {
    const { Main: potId } = await bank.fillPots(anna, { Main: 5000_00 });
    await anna.transfer({ ...landlord, potId, amountCents: 3000_00 });
    await app.enterAs(anna);
    await app.row(landlord.payeeName).click();

    return {
      trigger: app.button('Cancel transfer'),
      outcome: app.alert('You cancelled this transfer'),
    };
  },
} satisfies Record<string, Journey>;
