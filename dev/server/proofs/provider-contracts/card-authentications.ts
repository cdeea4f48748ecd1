import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import type { AuthenticationAnswer, Verdict } from '@pots/server/providers/card-processor.ts';
import { AMOUNT_CENTS, answerWith } from './card-payments.ts';
import { activeCard, type CardBench, type CardDriver } from './card-processor.ts';
import { inTime, type Contract } from './contract.ts';

type Purchase = Omit<Verdict, 'state'>;

export const authenticationsContract: Contract<CardBench> = {
  async 'an approval may be repeated, and the authorisation that follows names it'(bench) {
    const purchase = await buy(bench, { state: 'waiting' });
    const { cardId, authenticationId } = purchase;
    assert.equal(await webShopOf(bench).stateOf(authenticationId), 'waiting');
    answerWith(bench, { approved: true });

    await tell(bench, { ...purchase, state: 'approved' });
    await tell(bench, { ...purchase, state: 'approved' });

    assert.equal(await webShopOf(bench).stateOf(authenticationId), 'approved');
    assert.partialDeepStrictEqual(await bench.inboxes.cards.take((one) => one.cardId === cardId), {
      type: 'authorisation',
      authenticationId,
      channel: 'online',
    });
  },

  async 'a purchase fails that the customer declines or lets expire'(bench) {
    for (const state of ['declined', 'expired'] as const) {
      const purchase = await buy(bench, { state: 'waiting' });

      await tell(bench, { ...purchase, state });

      assert.equal(await webShopOf(bench).stateOf(purchase.authenticationId), 'failed');
    }
  },

  async 'a purchase fails that we decline at once'(bench) {
    const { authenticationId } = await buy(bench, { state: 'declined', reason: 'card_frozen' });

    assert.equal(await webShopOf(bench).stateOf(authenticationId), 'failed');
  },

  async 'a verdict succeeds on an authentication that the processor has forgotten'(bench) {
    const { cardId } = await activeCard(bench);

    await assert.doesNotReject(
      tell(bench, { cardId, authenticationId: randomUUID(), state: 'expired' }),
    );
  },
};

async function buy(bench: CardBench, answer: AuthenticationAnswer): Promise<Purchase> {
  const { accountId, cardId } = await activeCard(bench);
  bench.inboxes.authentications.answer = () => answer;

  await webShopOf(bench).buy(cardId, AMOUNT_CENTS);

  const request = await bench.inboxes.authentications.take((one) => one.cardId === cardId);
  assert.partialDeepStrictEqual(request, { accountId, amountCents: AMOUNT_CENTS });

  return { cardId, authenticationId: request.id };
}

function tell({ adapter }: CardBench, verdict: Verdict): Promise<void> {
  return inTime(async (options) => adapter.answerAuthentication?.(verdict, options));
}

function webShopOf({ driver }: CardBench): NonNullable<CardDriver['webShop']> {
  assert.ok(driver.webShop, 'The driver of an adapter with answerAuthentication needs a webShop');

  return driver.webShop;
}
