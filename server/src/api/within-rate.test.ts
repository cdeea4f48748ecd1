import { randomUUID } from 'node:crypto';
import { publicKeyOf, randomSecret, rates, type Client } from '@pots/contract';
import { ending, endings, sampleDetails, test, times } from '@pots/dev-server/harness';
import { startExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import type { TestCustomer } from '@pots/dev-server/harness/test-customer.ts';
import { TestPhone } from '@pots/dev-server/harness/test-phone.ts';
import { expect, vi } from 'vitest';
import { HOUR_MS, SECOND_MS } from '../platform/clock.ts';

const CARDS = rates.orderCard.perDay;
const MOVES_OF_HOUSE = rates.changeContact.perDay;

function changeContact(
  customer: TestCustomer,
  idempotencyKey = randomUUID(),
  api: Client = customer.api,
) {
  const { street, postcode, city, country, phone } = sampleDetails;
  const contact = { street, postcode, city, country, phone };

  return api.changeContact({ ...contact, idempotencyKey }, customer.phone.key());
}

function orderCard({ api, phone }: TestCustomer) {
  return api.orderCard({ idempotencyKey: randomUUID() }, phone.key());
}

async function loseCards(customer: TestCustomer, count: number) {
  for (let lost = 0; lost < count; lost += 1) {
    await customer.api.blockCard({ cardId: (await orderCard(customer)).id });
  }
}

test('a loop gets no more cards than the rate, and stops nothing else', async ({ bank, anna }) => {
  await loseCards(anna, CARDS);

  expect(await ending(orderCard(anna))).toBe('rate_exceeded');
  expect(await ending(changeContact(anna))).toBe('ok');
  expect(await ending(orderCard(await bank.approvedCustomer()))).toBe('ok');
});

test('requests at once on two servers share one rate', async ({ bank, anna }) => {
  await using second = await startExtraServer(bank);
  const apis = [anna.api, new TestPhone(second.url, anna.phone.tokens).api];

  const changes = apis.flatMap((api) =>
    times(MOVES_OF_HOUSE, () => changeContact(anna, randomUUID(), api)),
  );

  expect(await endings(changes)).toEqual([
    ...times(MOVES_OF_HOUSE, () => 'ok'),
    ...times(MOVES_OF_HOUSE, () => 'rate_exceeded'),
  ]);
});

test('copies that arrive together count once, and none is refused', async ({ bank, anna }) => {
  await using second = await startExtraServer(bank);
  const apis = [anna.api, anna.api, new TestPhone(second.url, anna.phone.tokens).api];

  for (const key of times(MOVES_OF_HOUSE, () => randomUUID())) {
    const copies = apis.map((api) => changeContact(anna, key, api));
    expect(await endings(copies)).toEqual(['ok', 'ok', 'ok']);
  }

  expect(await ending(changeContact(anna))).toBe('rate_exceeded');
});

test('the refused request succeeds when Retry-After says, and no sooner', async ({
  bank,
  anna,
}) => {
  await changeContact(anna);
  await bank.advanceBy(5 * HOUR_MS);
  await Promise.all(times(MOVES_OF_HOUSE - 1, () => changeContact(anna)));
  const key = randomUUID();

  const fetches = vi.spyOn(globalThis, 'fetch');
  await ending(changeContact(anna, key));
  const { status, headers } = await fetches.mock.results[0]!.value;
  expect(status).toBe(429);

  await bank.advanceBy((Number(headers.get('retry-after')) - 1) * SECOND_MS);
  expect(await ending(changeContact(anna, key))).toBe('rate_exceeded');

  await bank.advanceBy(SECOND_MS);
  expect(await ending(changeContact(anna, key))).toBe('ok');
});

test('a refused request uses up nothing', async ({ anna }) => {
  const { id: cardId } = await orderCard(anna);
  for (let tries = 0; tries < CARDS; tries += 1) {
    expect(await ending(orderCard(anna))).toBe('card_exists');
  }
  await anna.api.blockCard({ cardId });

  expect(await ending(loseCards(anna, CARDS - 1))).toBe('ok');
  expect(await ending(orderCard(anna))).toBe('rate_exceeded');
});

test('an outage uses up no top-ups, and past the rate the provider is not asked', async ({
  bank,
  anna,
}) => {
  const { perDay } = rates.createTopup;
  const { providers } = bank.server.bank;
  const topUp = (api: Client) =>
    api.createTopup({ amountCents: 1_00, idempotencyKey: randomUUID() });

  await using cutOff = await startExtraServer(bank, {}, { providers: {} });
  const { api } = new TestPhone(cutOff.url, anna.phone.tokens);
  expect(await ending(topUp(api))).toBe('topup_unavailable');

  const payments = vi.spyOn(providers.ideal!, 'createPayment');
  const ended = await endings(times(perDay + 1, () => topUp(anna.api)));

  expect(ended).toEqual([...times(perDay, () => 'ok'), 'rate_exceeded']);
  expect(payments).toHaveBeenCalledTimes(perDay);
});

test("another phone cannot use up this phone's changes of passcode", async ({ bank, anna }) => {
  const thief = await bank.logIn(anna);
  await thief.setPasscode();

  async function changePasscode(phone: TestPhone, count: number) {
    let key = phone.key();

    for (const next of times(count, () => randomSecret())) {
      const change = { publicKey: publicKeyOf(next), idempotencyKey: randomUUID() };
      await phone.api.changePasscodeKey(change, key);
      key = next;
    }
  }

  const tooOften = rates.changePasscodeKey.perDay + 1;
  expect(await ending(changePasscode(thief, tooOften))).toBe('rate_exceeded');
  expect(await ending(changePasscode(anna.phone, 1))).toBe('ok');
});
