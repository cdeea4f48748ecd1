import type { TestBank } from '@pots/dev-server/harness/test-bank.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import type { Journey, Stage } from './action.ts';

/** Books a card payment of ten euros, and returns its id. */
export async function payByCard(
  bank: TestBank,
  anna: TestCustomer,
  shop: { merchantName: string; mcc: string },
) {
  const { authorisationId } = await bank.authoriseCard(anna, { ...shop, amountCents: 10_00 });
  await bank.settleCard(authorisationId, { amountCents: 10_00 });
  const { transactions } = await anna.api.listTransactions({ type: 'card' });

  return transactions.find(({ counterpartyName }) => counterpartyName === shop.merchantName)!.id;
}

export async function correctFuelThreeTimes(bank: TestBank, anna: TestCustomer, potId: string) {
  for (const merchantName of ['Pomp Noord', 'Tankstation Oost', 'Snelweg West']) {
    const transactionId = await payByCard(bank, anna, { merchantName, mcc: '5541' });
    await anna.api.changePayingPot({ transactionId, potId, idempotencyKey: crypto.randomUUID() });
  }
}

async function openCard({ app, bank, anna }: Stage, prepare?: (car: string) => Promise<unknown>) {
  const { Car } = await bank.fillPots(anna, { Main: 50_00, Car: 50_00 });
  await anna.activeCard();
  await prepare?.(Car);
  await app.enterAs(anna);
  await app.openTab('Card');
}

export const cardRules = {
  async setCardRule(stage) {
    const { app } = stage;
    await openCard(stage);
    await app.row('Let the card pick the pot').click();
    await app.row('Supermarkets').click();

    return {
      trigger: app.sheet().getByRole('radio', { name: 'Car' }),
      outcome: app.heading('Except for'),
    };
  },

  async deleteCardRule(stage) {
    const { app, anna } = stage;
    await openCard(stage, (potId) => anna.api.setCardRule({ potId, category: 'fuel' }));
    await app.row('Fuel').click();

    return { trigger: app.button('Remove rule'), outcome: app.row('Let the card pick the pot') };
  },

  async declineRuleOffer(stage) {
    const { app, bank, anna } = stage;
    await openCard(stage, (potId) => correctFuelThreeTimes(bank, anna, potId));

    return { trigger: app.button('No thanks'), outcome: app.row('Let the card pick the pot') };
  },
} satisfies Record<string, Journey>;
