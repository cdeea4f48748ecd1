import type { Dispute } from '@pots/contract';
import type { TestBank } from './test-bank.ts';
import type { TestCustomer } from './test-customer.ts';
import { test as base } from './with-card.ts';

type Named = Pick<Dispute, 'id'>;

/** Anna has a card, the processor answers no chargeback by itself, and an operator can `decide`. */
export const test = base.extend('decide', { auto: true }, async ({ bank }) => {
  bank.cardNetwork.chargebacks.mode = 'wait';
  const operator = await bank.signedInOperator();

  return ({ id }: Named, ruling: string, note: string = 'As agreed') =>
    operator.submit(`/admin/disputes/${id}`, { ruling, note });
});

/** As it stands once all due work is done. */
export async function settled(
  bank: TestBank,
  { api }: TestCustomer,
  { id }: Named,
): Promise<Dispute> {
  await bank.finishDueWork();

  return api.getDispute({ disputeId: id });
}

/** The messages about disputes, in English and oldest first. */
export async function told(customer: TestCustomer): Promise<string[]> {
  const messages = (await customer.inbox()).filter(({ opens }) => opens?.screen === 'dispute');

  return messages.map(({ title, text }) => `${title.en}. ${text.en}`).toReversed();
}

export async function isQueued({ db }: TestBank, { id }: Named): Promise<boolean> {
  const row = db.selectFrom('disputes').select('waitingSince').where('id', '=', id);

  return (await row.executeTakeFirstOrThrow()).waitingSince !== null;
}
