import type { Journey } from './action.ts';

export const inbox = {
  async dismissMessage({ app, bank, anna }) {
    await anna.activeCard();
    await bank.authoriseCard(anna, { amountCents: 9_00, merchantName: 'Hotel Zon' });
    await app.enterAs(anna);
    await app.tap(/^Inbox/u);

    const listed = app.screen.getByTestId('message').filter({ hasText: 'Hotel Zon' });
    const trigger = app.button(/^Dismiss/u).first();
    await trigger.waitFor();

    return {
      trigger,
      outcome: listed.and(app.screen.locator(':not([data-testid="needs-you"] *)')),
    };
  },
} satisfies Record<string, Journey>;
