import { ending, landlord, times } from '@pots/dev-server/harness';
import { startExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import { test } from '@pots/dev-server/harness/with-card.ts';
import { chargeAt } from '@pots/dev-server/stand-ins/shops.ts';
import { expect, vi } from 'vitest';
import { after, HOUR_MS, MINUTE_MS } from '../../platform/clock.ts';
import { receiveAuthentication } from './authentication-callback.ts';
import { MOST_WAITING } from './operations/ask.ts';

const BY_HAND = { isAutomatic: false };

async function approve(phone, { id: purchaseId }, change = {}) {
  const { shopName, amountCents, potId } = await phone.api.getOnlinePurchase({ purchaseId });
  const signed = { purchaseId, shopName, amountCents, potId, idempotencyKey: crypto.randomUUID() };

  return ending(phone.api.approveOnlinePurchase({ ...signed, ...change }, phone.key()));
}

const atShop = async (bank, { authenticationId }) =>
  (await bank.cardNetwork.checkouts.find(authenticationId)).state;

test('a purchase is pushed at night, waits, and is paid from the pot that the customer chose', async ({
  bank,
  anna,
  card: { pots },
}) => {
  const token = crypto.randomUUID();
  await bank.launch('notifications');
  await anna.api.registerDevice({ token, platform: 'ios' });
  await anna.payFrom({ potId: pots.Holiday, merchantName: 'Kampeerwinkel' });
  await bank.advanceTo('2027-01-05T03:00:00+01:00');

  const purchase = await bank.askApproval(anna, {
    amountCents: 50_00,
    merchantName: 'KAMPEERWINKEL 1207',
  });
  await bank.finishDueWork();

  expect(bank.pushes.sent.findLast((push) => push.token === token)?.title).toBe(
    'Approve an online purchase',
  );
  expect((await anna.overview()).waitingPurchases).toMatchObject([
    { id: purchase.id, shopName: 'Kampeerwinkel', potId: pots.Holiday, rule: { kind: 'shop' } },
  ]);
  expect((await anna.api.listMessages({})).needsYou).toMatchObject([
    { title: { en: 'Approve €50.00 online?' }, action: { opens: { purchaseId: purchase.id } } },
  ]);

  const potId = pots.Main;
  expect(await approve(anna.phone, purchase)).toBe('insufficient_funds');
  expect(await approve(anna.phone, purchase, { potId, amountCents: 5_00 })).toBe(
    'purchase_changed',
  );
  expect(await approve(anna.phone, purchase, { potId, shopName: 'Other' })).toBe(
    'purchase_changed',
  );
  expect(await approve(anna.phone, purchase, { potId })).toBe('ok');
  expect(await ending(anna.api.declineOnlinePurchase({ purchaseId: purchase.id }))).toBe(
    'purchase_decided',
  );
  await bank.finishDueWork();

  expect(await atShop(bank, purchase)).toBe('paid');
  expect(await anna.balances()).toEqual({ Main: 20_00, Holiday: 30_00 });
  expect((await anna.overview()).waitingPurchases).toBeUndefined();
  expect((await anna.api.listMessages({})).needsYou).toEqual([]);
});

const dollars = (minorUnits: number) => ({ foreign: { currency: 'USD', minorUnits } });

/** Sends a message that names the purchase, and gives the reason if it is declined. */
function chargerFor(bank, card, { authenticationId }) {
  return async (amountCents: number, more = {}) => {
    const ids = { id: crypto.randomUUID(), paymentId: crypto.randomUUID(), authenticationId };
    const message = { ...card, ...ids, type: 'authorisation', amountCents, ...more };

    return (await bank.cardNetwork.tellPots(message)).reason ?? 'ok';
  };
}

test('a foreign purchase is covered in its currency, and for a tenth more in euros', async ({
  bank,
  anna,
  card,
}) => {
  const purchase = await bank.askApproval(anna, { amountCents: 10_00, ...dollars(11_00) }, BY_HAND);
  const unpriced = await bank.askApproval(anna, { amountCents: 0, ...dollars(2_00) }, BY_HAND);
  const charge = chargerFor(bank, card, purchase);
  const chargeUnpriced = chargerFor(bank, card, unpriced);

  expect(await charge(10_00)).toBe('purchase_changed');
  for (const one of [purchase, unpriced]) await approve(anna.phone, one, { potId: card.pots.Main });

  expect([
    await charge(10_01),
    await charge(9_00, dollars(11_01)),
    await charge(11_01, dollars(11_00)),
    await chargeUnpriced(1_00),
  ]).toEqual(times(4, () => 'purchase_changed'));
  expect([
    await charge(6_00, dollars(6_00)),
    await charge(4_00, dollars(5_01)),
    await charge(5_01, dollars(5_00)),
    await charge(5_00, dollars(5_00)),
    await chargeUnpriced(2_00, dollars(2_00)),
    await charge(3_00, { authenticationId: 'one that we never saw' }),
  ]).toEqual(['ok', 'purchase_changed', 'purchase_changed', 'ok', 'ok', 'ok']);

  expect(await anna.balances()).toEqual({ Main: 57_00, Holiday: 27_00 });
});

test('the chosen pot pays each shipment until the amount is reached, and a reversal gives room back', async ({
  bank,
  anna,
  card,
}) => {
  const purchase = await bank.askApproval(anna, { amountCents: 50_00 }, BY_HAND);
  const charge = chargerFor(bank, card, purchase);
  await approve(anna.phone, purchase, { potId: card.pots.Main });

  expect([
    await charge(30_00, { paymentId: 'first' }),
    await charge(10_00, { paymentId: 'first', type: 'settlement', isFinal: false }),
    await charge(20_01),
    await charge(20_00, { paymentId: 'second' }),
    await charge(1),
    await charge(1, { paymentId: 'first' }),
  ]).toEqual(['ok', 'ok', 'purchase_changed', 'ok', 'purchase_changed', 'purchase_changed']);

  await charge(15_00, { paymentId: 'second', type: 'reversal' });
  await charge(5_00, { type: 'advice' });
  await charge(5_00, { type: 'settlement', isFinal: true });
  expect([
    await charge(5_01),
    await charge(5_00),
    await charge(9_00, { channel: 'recurring' }),
  ]).toEqual(['purchase_changed', 'ok', 'ok']);

  expect(await anna.balances()).toEqual({ Main: 20_00, Holiday: 21_00 });
});

test('a shop that only checks the card is approved whatever the pot, and a later charge is ordinary', async ({
  bank,
  anna,
  card: { pots },
}) => {
  const check = await bank.askApproval(anna, { amountCents: 0 });
  expect((await anna.inbox())[0].title.en).toBe('Approve your card online?');

  expect(await approve(anna.phone, check, { potId: pots.Main })).toBe('ok');
  await bank.authoriseCard(anna, { amountCents: 5_00, authenticationId: check.authenticationId });

  expect(await anna.balances()).toEqual({ Main: 70_00, Holiday: 25_00 });
});

test('it expires after five minutes or when the processor said, and the shop hears so', async ({
  bank,
  anna,
  card,
}) => {
  const purchase = await bank.askApproval(anna, { amountCents: 1_00 });
  const declined = await bank.askApproval(anna, { amountCents: 2_00 });
  const expiresAt = after(new Date(bank.now()), MINUTE_MS).toISOString();
  const askHastily = () => bank.cardNetwork.checkouts.askPots({ ...card, id: 'hasty', expiresAt });
  expect([await askHastily(), await askHastily()]).toEqual(times(2, () => ({ state: 'waiting' })));

  await anna.api.declineOnlinePurchase({ purchaseId: declined.id });
  await bank.advanceBy(5 * MINUTE_MS - 1);
  expect(await askHastily()).toEqual({ state: 'expired' });
  expect((await anna.api.listMessages({})).needsYou).toHaveLength(1);

  bank.setClock(after(new Date(bank.now()), 1).toISOString());
  expect([await approve(anna.phone, purchase), await approve(anna.phone, declined)]).toEqual([
    'purchase_expired',
    'purchase_decided',
  ]);
  expect(await anna.api.declineOnlinePurchase({ purchaseId: purchase.id })).toMatchObject({
    state: 'expired',
  });
  expect((await anna.overview()).waitingPurchases).toBeUndefined();
  expect((await anna.api.listMessages({})).needsYou).toEqual([]);

  await bank.finishDueWork();
  expect([await atShop(bank, purchase), await atShop(bank, declined)]).toEqual([
    'expired',
    'declined',
  ]);
});

test('the verdict is told until the processor answers, and a lost answer charges once', async ({
  bank,
  anna,
}) => {
  const purchase = await bank.askApproval(anna, { amountCents: 10_00 });
  const told = vi
    .spyOn(bank.cardNetwork, 'answerAuthentication')
    .mockRejectedValueOnce(new Error('down'))
    .mockImplementationOnce(async (verdict) => {
      await bank.cardNetwork.checkouts.end(verdict);
      throw new Error('no answer');
    });

  const tries = await Promise.all(times(2, () => approve(anna.phone, purchase)));
  expect(tries.toSorted()).toEqual(['ok', 'purchase_decided']);
  for (const _sweep of times(4, String)) await bank.advanceBy(HOUR_MS);

  expect(told.mock.calls.map(([{ state }]) => state)).toEqual(times(3, () => 'approved'));
  expect((await anna.balances()).Holiday).toBe(20_00);
  told.mockRestore();
});

test('approvals and transfers share a new phone’s €1,000', async ({
  bank,
  anna,
  card: { pots },
}) => {
  await bank.fillPots(anna, { Main: 5000_00 });
  const phone = await bank.logIn(anna);
  await phone.setPasscode();
  const buy = async (charge) =>
    approve(phone, await bank.askApproval(anna, charge), { potId: pots.Main });
  const transfer = {
    ...landlord,
    potId: pots.Main,
    amountCents: 1,
    description: '',
    idempotencyKey: crypto.randomUUID(),
  };

  expect([
    await buy({ amountCents: 600_00 }),
    await buy({ amountCents: 400_01 }),
    await buy({ amountCents: 0, foreign: { currency: 'JPY', minorUnits: 900_000 } }),
    await buy({ amountCents: 0 }),
    await buy({ amountCents: 400_00 }),
    await ending(phone.api.transfer(transfer, phone.key())),
  ]).toEqual([
    'ok',
    'new_phone_limit_exceeded',
    'new_phone_limit_exceeded',
    'new_phone_limit_exceeded',
    'ok',
    'new_phone_limit_exceeded',
  ]);
});

test('nobody is asked for a card that cannot pay, beyond five purchases, or where the adapter cannot answer', async ({
  bank,
  anna,
  card,
}) => {
  const { cardId } = card;
  const ask = async () =>
    (await bank.cardNetwork.checkouts.start(cardId, chargeAt('webShop', 1_00))).reason;

  const reasons = await Promise.all(times(MOST_WAITING + 1, ask));
  expect(reasons.filter(Boolean)).toEqual(['too_many_attempts']);

  await anna.api.switchOffCardUse({ cardId, use: 'online' });
  expect(await ask()).toBe('online_switched_off');
  expect(await approve(anna.phone, (await anna.overview()).waitingPurchases[0])).toBe(
    'online_switched_off',
  );
  expect((await anna.inbox())[0]).toMatchObject({
    kind: 'card_declined',
    opens: { screen: 'card_controls' },
  });

  const cardProcessor = { issueCard: vi.fn(), activateCard: vi.fn(), blockCard: vi.fn() };
  await using older = await startExtraServer(bank, {}, { providers: { cardProcessor } });
  expect(await receiveAuthentication(older.bank, { ...card, id: 'a' })).toEqual({
    state: 'declined',
    reason: 'cards_unavailable',
  });
});
