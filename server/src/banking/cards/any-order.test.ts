import { test } from '@pots/dev-server/harness';
import { expect } from 'vitest';

const authorisation = { type: 'authorisation', amountCents: 20_00 } as const;
const part = (amountCents: number) =>
  ({ type: 'settlement', amountCents, isFinal: false }) as const;
const lastPart = (amountCents: number) =>
  ({ type: 'settlement', amountCents, isFinal: true }) as const;
const refund = (amountCents: number) => ({ type: 'refund', amountCents }) as const;
const reversal = { type: 'reversal' } as const;
const increment = (amountCents: number) => ({ type: 'authorisation', amountCents }) as const;
const reversalOf = (amountCents: number) => ({ type: 'reversal', amountCents }) as const;
const advice = (amountCents: number) => ({ type: 'advice', amountCents }) as const;
const takenBack = (amountCents: number) => ({ type: 'refund_reversal', amountCents }) as const;
const check = increment(0);
const expiry = { type: 'expiry' } as const;

function everyOrder<Item>(items: Item[]): Item[][] {
  if (items.length === 0) return [[]];

  return items.flatMap((first, index) =>
    everyOrder(items.toSpliced(index, 1)).map((rest) => [first, ...rest]),
  );
}

test.for([
  { life: 'settled lower', messages: [authorisation, lastPart(15_00)], costCents: 15_00 },
  {
    life: 'settled higher, then refunded',
    messages: [authorisation, lastPart(24_00), refund(4_00)],
    costCents: 20_00,
  },
  { life: 'reversed', messages: [authorisation, reversal], costCents: 0 },
  {
    life: 'settled after it expired',
    messages: [authorisation, expiry, lastPart(20_00)],
    costCents: 20_00,
  },
  {
    life: 'settled in part, then reversed',
    messages: [authorisation, part(8_00), reversal, expiry],
    costCents: 8_00,
  },
  {
    life: 'still partly reserved',
    messages: [authorisation, part(8_00), part(3_00)],
    costCents: 20_00,
  },
  {
    life: 'settled in three parts, then refunded',
    messages: [authorisation, part(8_00), part(15_00), lastPart(2_00), refund(6_00)],
    costCents: 19_00,
  },
  { life: 'checked first', messages: [check, authorisation, lastPart(20_00)], costCents: 20_00 },
  {
    life: 'partly reversed twice',
    messages: [authorisation, reversalOf(6_00), reversalOf(6_00)],
    costCents: 8_00,
  },
  { life: 'reversed for too much', messages: [authorisation, reversalOf(21_00)], costCents: 0 },
  {
    life: 'incremented, and partly reversed and settled',
    messages: [authorisation, increment(50_00), reversalOf(30_00), part(25_00)],
    costCents: 40_00,
  },
  {
    life: 'incremented twice and settled',
    messages: [authorisation, increment(20_00), increment(5_00), lastPart(42_00)],
    costCents: 42_00,
  },
  {
    life: 'incremented and expired',
    messages: [authorisation, increment(5_00), expiry],
    costCents: 0,
  },
  {
    life: 'advised, raised and partly reversed',
    messages: [advice(20_00), advice(5_00), reversalOf(7_00)],
    costCents: 18_00,
  },
  {
    life: 'raised by an advice and settled',
    messages: [authorisation, advice(5_00), lastPart(23_00)],
    costCents: 23_00,
  },
  {
    life: 'refunded, and that taken back',
    messages: [lastPart(20_00), refund(6_00), takenBack(6_00)],
    costCents: 20_00,
  },
])(
  'a payment that is $life costs the same in every order, with repeats',
  async ({ messages, costCents }, { bank, anna }) => {
    let expectedCents = 20_000_00;
    let spentTodayCents = 0;
    // A refund gives back no room under the daily limit, and its reversal takes none.
    const centsOf = (type: string) => messages.find((one) => one.type === type)?.amountCents ?? 0;
    const refundCents = centsOf('refund') - centsOf('refund_reversal');
    const pots = await bank.fillPots(anna, { Main: 70_00, Holiday: expectedCents });
    const { id: cardId } = await anna.activeCard({ potId: pots.Holiday });
    const { accountId } = await anna.overview();

    for (const order of everyOrder<(typeof messages)[number]>(messages)) {
      for (const pace of ['one by one', 'all at once']) {
        const payment = { accountId, cardId, paymentId: crypto.randomUUID() };
        const once = order.map((message) => ({ ...payment, ...message, id: crypto.randomUUID() }));
        const twice = [...once, ...once.toReversed()];

        if (pace === 'one by one')
          for (const message of twice) await bank.cardNetwork.tellPots(message);
        else await Promise.all(twice.map((message) => bank.cardNetwork.tellPots(message)));

        expectedCents -= costCents;
        spentTodayCents += costCents + refundCents;
        expect(await anna.overview(), JSON.stringify(order)).toMatchObject({
          pots: [{ balanceCents: 70_00 }, { balanceCents: expectedCents }],
          dailyLimit: { spentTodayCents },
        });
      }
    }
  },
);
