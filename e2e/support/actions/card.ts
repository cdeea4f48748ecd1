import { expect } from '@playwright/test';
import { signed, type Journey, type Stage } from './action.ts';

const PIN = '0739';

/** Returns how to find the card while it shows a text. */
async function openCard({ app, anna }: Stage) {
  await app.enterAs(anna);
  await app.openTab('Card');

  return (hasText: string) => app.screen.getByTestId('card').filter({ hasText, visible: true });
}

async function typePinTwice({ app }: Stage) {
  await app.typeDigits(PIN);
  await expect(app.heading('Repeat your PIN')).toBeVisible();
  await app.typeDigits(PIN);
}

/** Returns the switch for online payments, in the given position. */
async function openControls(stage: Stage) {
  await openCard(stage);
  await stage.app.tap('Controls');

  return (checked: boolean) =>
    stage.app.screen.getByRole('switch', { name: 'Online payments', checked });
}

async function openPurchase({ app, bank, anna }: Stage) {
  await bank.fillPots(anna, { Main: 100_00 });
  await anna.activeCard();
  await app.enterAs(anna);
  await bank.askApproval(anna, { amountCents: 89_99 });
  await expect(app.heading('Online purchase')).toBeVisible();
}

export const card = {
  async orderCard(stage) {
    const { app } = stage;
    const cardShows = await openCard(stage);
    await app.tap('Order free card');

    return signed(app, () => app.tap('Send it to this address'), cardShows('Ordered'));
  },

  async activateCard(stage) {
    const { app, anna } = stage;
    const { last4 } = await anna.orderCard();
    const cardShows = await openCard(stage);
    await app.tap('Activate card');

    async function choosePin() {
      await app.fill({ 'Last four digits': last4 });
      await app.tap('Continue');
      await typePinTwice(stage);
    }

    return signed(app, choosePin, cardShows('Active'));
  },

  async freezeCard(stage) {
    await stage.anna.activeCard();
    const cardShows = await openCard(stage);

    return { trigger: stage.app.toggle('Freeze card'), outcome: cardShows('Frozen') };
  },

  async unfreezeCard(stage) {
    const { app, anna } = stage;
    await anna.api.freezeCard({ cardId: (await anna.activeCard()).id, isFrozen: true });
    const cardShows = await openCard(stage);

    return signed(app, () => app.toggle('Freeze card').click(), cardShows('Active'));
  },

  async switchOffCardUse(stage) {
    await stage.anna.activeCard();
    const online = await openControls(stage);

    return { trigger: online(true), outcome: online(false) };
  },

  async switchOnCardUse(stage) {
    const { app, anna } = stage;
    await anna.api.switchOffCardUse({ cardId: (await anna.activeCard()).id, use: 'online' });
    const online = await openControls(stage);

    return signed(app, () => online(false).click(), online(true));
  },

  async changePin(stage) {
    const { app, anna } = stage;
    await anna.activeCard();
    await openControls(stage);
    await app.row('Change PIN').click();

    return signed(app, () => typePinTwice(stage), app.heading('Your PIN has changed'));
  },

  async approveOnlinePurchase(stage) {
    const { app } = stage;
    await openPurchase(stage);

    return signed(app, () => app.tap('Approve €89.99'), app.heading('You approved it'));
  },

  async declineOnlinePurchase(stage) {
    const { app } = stage;
    await openPurchase(stage);

    return { trigger: app.button('Decline'), outcome: app.heading('You declined it') };
  },

  async linkCard({ app, bank, anna }) {
    await bank.fillPots(anna, { Holiday: 0 });
    await anna.activeCard();
    await app.enterAs(anna);
    await app.pot('Holiday').click();

    return { trigger: app.button('Link card'), outcome: app.text('Card pays from this pot') };
  },

  async blockCard(stage) {
    const { app, anna } = stage;
    await anna.activeCard();
    const cardShows = await openCard(stage);
    await app.row('Report lost').click();

    return { trigger: app.button('Block card'), outcome: cardShows('Blocked') };
  },

  async repay({ app, bank, anna }) {
    const { Holiday } = await bank.fillPots(anna, { Main: 70_00, Holiday: 30_00 });
    await anna.activeCard({ potId: Holiday });
    const { authorisationId } = await bank.authoriseCard(anna, { amountCents: 30_00 });
    await bank.settleCard(authorisationId, { amountCents: 45_00 });
    await app.enterAs(anna);
    await app.tap('Repay');

    return { trigger: app.button('Repay €15.00'), outcome: app.heading('Payment booked') };
  },
} satisfies Record<string, Journey>;
