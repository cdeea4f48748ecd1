import { randomUUID } from 'node:crypto';
import { ending, landlord } from '@pots/dev-server/harness';
import { test } from '@pots/dev-server/harness/with-card.ts';
import { HOUR_MS } from '@pots/server/platform/clock.ts';
import { extractText } from 'unpdf';
import { expect } from 'vitest';

const stepsOf = ({ steps }) => steps.map(({ step, amountCents }) => [step, amountCents]);

async function receiptOf(anna, transactionId, language?) {
  const { bytes } = await anna.api.getReceipt({ transactionId, language });
  const { text } = await extractText(bytes);
  expect(text).toHaveLength(1);

  return text[0].replace(/\s+/gu, ' ');
}

test("a card payment's story and receipt follow it from its reservation on", async ({
  bank,
  anna,
  card: { pots },
}) => {
  await anna.setRoundUps({ potId: pots.Main });
  const reserve = async (amountCents, merchantName) => {
    const charge = { amountCents, merchantName, town: 'Utrecht', country: 'NL' };
    const { authorisationId } = await bank.authoriseCard(anna, charge);

    return [authorisationId, (await anna.transactions())[0].id];
  };

  const [dinner, transactionId] = await reserve(10_00, 'CCV*Cafe Olivier');
  const times = [bank.now()];
  expect(await receiptOf(anna, transactionId)).toContain(
    '€10.00 To Cafe Olivier Reserved, and not',
  );

  for (const step of [
    () => bank.cardNetwork.increment(dinner, { amountCents: 8_00 }),
    () => bank.cardNetwork.reverse(dinner, { amountCents: 2_00 }),
    () => bank.settleCard(dinner, { amountCents: 16_80 }),
  ]) {
    await bank.advanceBy(9 * HOUR_MS);
    await step();
    times.push(bank.now());
  }
  await bank.cardNetwork.refund(dinner, { amountCents: 4_00 });
  await anna.api.changePayingPot({ transactionId, potId: pots.Main, idempotencyKey: randomUUID() });
  await anna.api.setNote({ transactionId, note: 'With Bram' });
  await reserve(3_00, 'CAFE OLIVIER');
  const [released, releasedId] = await reserve(5_00, 'Cafe Olivier');
  await bank.cardNetwork.reverse(released);

  const story = await anna.api.getStory({ transactionId });
  expect(stepsOf(story)).toEqual([
    ['reserved', 10_00],
    ['reserved', 18_00],
    ['lowered', 16_00],
    ['booked', 16_80],
  ]);
  expect(story).toMatchObject({
    steps: times.map((at) => ({ at })),
    moves: [
      { kind: 'round_up', potName: 'Main', amountCents: 20 },
      { kind: 'pot_change', potName: 'Holiday', amountCents: 12_80 },
    ],
    cardLast4: (await anna.overview()).card!.last4,
    year: { year: 2027, count: 2, cents: 15_80 },
  });
  expect(stepsOf(await anna.api.getStory({ transactionId: releasedId }))).toEqual([
    ['reserved', 5_00],
    ['released', 5_00],
  ]);

  const receipt = await receiptOf(anna, transactionId);
  expect(receipt).toContain('€16.80 To Cafe Olivier Paid. €4.00 has since been refunded.');
  expect(receipt).toContain('CCV*Cafe Olivier Place Utrecht, NL');
  expect(receipt).toContain('Date and time 4 January 2027, 09:00 Booked 5 January 2027, 12:00');
  expect(receipt).not.toMatch(/Bram|Holiday|Main/u);
  expect(await receiptOf(anna, releasedId)).toContain('Not paid: the reservation was released');
  expect(await ending(anna.api.getReceipt({ transactionId: story.moves[0].id }))).toBe('not_found');
});

test("a transfer's story and receipt say when it failed or came back", async ({
  bank,
  anna,
  main,
}) => {
  const send = async () => {
    const words = { payeeName: 'W'.repeat(70), description: 'W'.repeat(140) };
    return (await anna.transfer({ ...landlord, ...words, potId: main.id, amountCents: 9_00 })).id;
  };
  const [failed, returned] = [await send(), await send()];
  expect(await receiptOf(anna, failed, 'nl')).toContain('Verstuurd, maar nog niet bevestigd');

  await bank.otherBank.tellPots({ txId: failed, state: 'failed' });
  await bank.otherBank.tellPots({ txId: returned, state: 'returned' });

  expect(await receiptOf(anna, failed)).toContain('Not paid: it failed on');
  expect(await receiptOf(anna, returned)).toContain('Paid, and returned in full on');
  expect(await anna.api.getStory({ transactionId: failed })).toMatchObject({
    steps: [{ step: 'sent' }, { step: 'failed', amountCents: 9_00 }],
    cardLast4: null,
    year: null,
  });
  expect((await anna.api.getStory({ transactionId: returned })).steps).toMatchObject([
    { step: 'sent' },
    { step: 'booked' },
    { step: 'returned' },
  ]);

  const salary = (await anna.transactions({ type: 'transfer_in' }))[0].id;
  expect((await anna.api.getStory({ transactionId: salary })).year).toMatchObject({
    cents: 100_00,
  });
});
