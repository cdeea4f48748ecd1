import { randomUUID } from 'node:crypto';
import { ending, test } from '@pots/dev-server/harness';
import { startExtraServer } from '@pots/dev-server/harness/extra-server.ts';
import { expect } from 'vitest';

async function optIn(bank, { api }) {
  const token = randomUUID();
  await api.registerDevice({ token, platform: 'ios' });
  bank.pushes.mode = 'deliver';

  async function received() {
    await bank.finishDueWork();
    return bank.pushes.sent.filter((push) => push.token === token);
  }

  return { token, received, titles: async () => (await received()).map(({ title }) => title) };
}

test('nothing is pushed or chosen before the launch', async ({ bank, anna }) => {
  const phone = await optIn(bank, anna);
  await bank.payIn(anna, { amountCents: 1 });
  expect(await ending(anna.api.setPushChoices({ mutedTopics: [], showsAmounts: true }))).toBe(
    'not_launched',
  );

  await bank.launch('notifications');
  expect(await phone.titles()).toEqual(['Something new in Pots']);
});

test('a push names no amount and nobody until that is chosen, and a topic can be muted', async ({
  bank,
  anna,
}) => {
  await bank.launch('notifications');
  await bank.payIn(anna, { amountCents: 50_00 });
  await anna.activeCard();
  const phone = await optIn(bank, anna);
  const pay = () => bank.authoriseCard(anna, { amountCents: 12_00, merchantName: 'Bakkerij' });

  await bank.settleCard((await pay()).authorisationId, { amountCents: 12_00 });
  const [{ id: transactionId }] = await anna.transactions();
  expect(await phone.received()).toMatchObject([
    {
      title: 'You paid by card',
      text: 'Open Pots to see it.',
      opens: { screen: 'transaction', transactionId },
    },
  ]);

  await anna.api.setPushChoices({ mutedTopics: ['money_in'], showsAmounts: true });
  await anna.api.setLanguage({ language: 'nl' });
  await pay();
  await bank.payIn(anna, { amountCents: 1 });
  expect((await phone.received()).slice(1)).toMatchObject([
    { title: '€\u00A012,00 bij Bakkerij', text: 'Nog €\u00A026,00 in Hoofdpot.' },
  ]);
});

test('after an outage each push goes once, on two servers, unless it is a day old', async ({
  bank,
  anna,
}) => {
  await bank.launch('notifications');
  await using other = await startExtraServer(bank);
  const phone = await optIn(bank, anna);
  await anna.api.setPushChoices({ mutedTopics: [], showsAmounts: true });

  bank.pushes.mode = 'down';
  for (const name of ['Stale', 'Fresh']) {
    await bank.payIn(anna, { amountCents: 1, name });
    await bank.advanceBy(13 * 3_600_000);
  }

  bank.pushes.mode = 'deliver';
  bank.setClock(new Date(Date.parse(bank.now()) + 60_000).toISOString());
  await Promise.all([bank.finishDueWork(), other.finishDueWork()]);
  expect(await phone.titles()).toEqual(['€0.01 from Fresh']);
});

test('payments pass while the push service hangs', async ({ bank, anna, main }) => {
  await bank.launch('notifications');
  const { id: toPotId } = await anna.createPot({ name: 'Holiday' });
  const reached = Promise.withResolvers();
  const freed = Promise.withResolvers();
  const send = () => (reached.resolve(), freed.promise);
  await using other = await startExtraServer(bank, {}, { push: { ios: { send } } });
  await optIn(bank, anna);

  await bank.payIn(anna, { amountCents: 5_00 });
  const sending = other.finishDueWork();
  await reached.promise;
  await bank.payIn(anna, { amountCents: 5_00 });
  await anna.move({ fromPotId: main.id, toPotId, amountCents: 10_00 });

  expect(await anna.balances()).toEqual({ Main: 0, Holiday: 10_00 });
  freed.resolve('sent');
  await sending;
});

test('a dead token is dropped and its choices kept, and a signed-out phone gets nothing', async ({
  bank,
  anna,
}) => {
  await bank.launch('notifications');
  const choices = { mutedTopics: ['news'], showsAmounts: true };
  bank.pushes.deadTokens.add((await optIn(bank, anna)).token);
  await anna.api.setPushChoices(choices);

  await bank.payIn(anna, { amountCents: 1 });
  await bank.finishDueWork();
  expect(await anna.api.pushChoices()).toEqual({ choices: null });

  const phone = await optIn(bank, anna);
  expect(await anna.api.pushChoices()).toEqual({ choices });
  await bank.payIn(anna, { amountCents: 1 });
  await bank.api.logOut({ refreshToken: anna.phone.tokens.refreshToken });
  expect(await phone.received()).toEqual([]);
});

test('interest wakes nobody at night', async ({ bank, anna }) => {
  await bank.launch('notifications');
  await bank.payIn(anna, { amountCents: 10_000_00 });
  const phone = await optIn(bank, anna);

  bank.setClock('2027-02-01T00:01:00+01:00');
  expect(await phone.titles()).toEqual([]);
  expect((await anna.inbox())[0]).toMatchObject({
    kind: 'interest_paid',
    text: { en: 'You earned it in January. It is in Main.' },
  });

  bank.setClock('2027-02-01T08:00:00+01:00');
  expect(await phone.titles()).toEqual(['Your interest is in']);
});
