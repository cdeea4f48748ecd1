import { addDays, daySchema, isOpenDispute, TAKE_BACK_NOTICE_DAYS } from '@pots/contract';
import {
  accountIn,
  countersIn,
  resultOf,
  storedPayment,
  TODAY,
} from '@pots/dev-server/harness/decisions.ts';
import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import type { Payment } from '../../../payments/payment.ts';
import { disputeIdOf, type DisputeOperation, type StoredDispute } from './dispute.ts';
import { openDispute } from './open-dispute.ts';
import { ruleOnDispute } from './rulings.ts';
import { followDispute, noteFiling, takeAnswer, withdrawDispute } from './turns.ts';

const PRICE = 100;
const WAY = { route: 'chargeback', book: 'card' } as const;

const cents = fc.oneof(fc.constant(PRICE), fc.integer({ min: 1, max: PRICE }));
const happening = fc.oneof(
  fc.record({
    type: fc.constantFrom('refund', 'reversal', 'win', 'spend', 'wait'),
    cents,
    /** Whether the dispute hears of a refund before whatever comes next. */
    isHeard: fc.boolean(),
  }),
  fc.record({ type: fc.constantFrom('for_now', 'for_good', 'reject', 'withdraw', 'lose', 'file') }),
);

/** One card payment of a customer, with what its operations read and write kept in memory. */
class Story {
  today = TODAY;
  potCents = 0;
  owedCents = 0;
  dispute: StoredDispute | null = null;
  readonly books: Record<string, number> = {};
  readonly related = [storedPayment({ kind: 'card_payment', amountCents: -PRICE })];
  readonly name = { id: disputeIdOf(this.related[0]), paymentId: 'stored' };

  /** What happened, counted apart from the code under test. */
  readonly truth = { refunded: 0, won: 0, isGranted: false, received: 0 };
  #ids = 0;

  submit(operation: DisputeOperation): boolean {
    const account = accountIn({ pots: { Main: 5, Holiday: this.potCents } });
    const { dispute, related, today } = this;
    const found = { dispute, related, counters: countersIn({ owedCents: this.owedCents }) };
    const context = { today, now: `${today}T09:00:00.000Z`, newId: () => this.#newId() };

    const { refusal, pots, books, saved } = resultOf(
      account,
      operation.decide(account, found, context),
    );
    expect(pots.Main).toBe(5);

    this.potCents = pots.Holiday;
    for (const [book, gain] of Object.entries(books))
      this.books[book] = (this.books[book] ?? 0) + gain;
    for (const payment of (saved.payments ?? []) as Payment[]) this.#add(payment);
    for (const row of (saved.disputes ?? []) as (StoredDispute & { steps: string })[]) {
      this.dispute = { ...row, steps: JSON.parse(row.steps) };
    }

    return !refusal;
  }

  /** Negative for its reversal. */
  shopRefunds(amountCents: number): void {
    const kind = amountCents > 0 ? 'card_refund' : 'card_refund_reversal';
    const owedCents = Math.max(0, -amountCents - this.potCents);

    this.potCents += amountCents + owedCents;
    this.truth.refunded += amountCents;
    this.#add(
      storedPayment({ id: this.#newId(), kind, amountCents: amountCents + owedCents, owedCents }),
    );
  }

  pass(days: number): void {
    this.today = addDays(this.today, days);
    this.submit(followDispute(this.name));
  }

  #add(payment: Payment): void {
    this.related.push(payment);
    this.owedCents += payment.owedCents;
    this.truth.received += payment.amountCents - payment.owedCents;
  }

  #newId(): string {
    return `then ${String((this.#ids += 1)).padStart(4, '0')}`;
  }
}

function opened(amountCents: number, today = TODAY): Story {
  const story = new Story();
  story.today = today;
  const input = { transactionId: 'stored', reason: 'not_received', amountCents } as const;

  story.submit(
    openDispute({ ...input, explanation: '', idempotencyKey: 'key' }, story.name.id, WAY),
  );
  return story;
}

function play(story: Story, { type, cents: amountCents = 0, isHeard = false }): void {
  const { name, truth } = story;
  const rule = (ruling): boolean => story.submit(ruleOnDispute(name, ruling));

  const refundCents = {
    refund: Math.min(amountCents, PRICE - truth.refunded),
    reversal: -Math.min(amountCents, truth.refunded),
  }[type];
  if (refundCents) story.shopRefunds(refundCents);
  if (refundCents && isHeard) story.pass(0);

  if (type === 'spend') story.potCents = Math.max(0, story.potCents - amountCents);
  if (type === 'wait') story.pass(amountCents);
  if (type === 'file') story.submit(noteFiling(name, true));
  if (type === 'withdraw') story.submit(withdrawDispute(name));
  if (type === 'lose') story.submit(takeAnswer(name, WAY, { outcome: 'lost' }));
  if (type === 'reject') rule({ type, rejection: 'No' });
  if (type === 'for_now') rule({ type, amountCents: PRICE });
  if (type === 'for_good' && rule({ type, amountCents: PRICE })) truth.isGranted = true;
  if (type === 'win') {
    story.submit(takeAnswer(name, WAY, { outcome: 'won', amountCents }));
    truth.won ||= amountCents;
  }
}

test('in any order, the customer ends with what is theirs and no more, and the books say who paid', async () => {
  const endings = new Set<string>();

  const property = fc.property(
    cents,
    fc.array(happening, { maxLength: 12 }),
    (claim, happenings) => {
      const story = opened(claim);
      const { truth, books } = story;

      for (const one of happenings) {
        play(story, one);

        const isHeard = story.dispute.missingCents === Math.max(0, claim - truth.refunded);
        if (isHeard) expect(truth.received).toBeLessThanOrEqual(Math.max(claim, truth.refunded));
        expect(truth.received).toBeGreaterThanOrEqual(truth.refunded);
      }

      story.pass(0);
      if (isOpenDispute(story.dispute.state)) play(story, { type: 'reject' });
      story.pass(TAKE_BACK_NOTICE_DAYS);
      endings.add(`${story.dispute.state}${story.owedCents > 0 ? ' in debt' : ''}`);

      const missing = Math.max(0, claim - truth.refunded);
      const deserved = truth.isGranted ? missing : Math.min(missing, truth.won);

      expect(truth.received).toBe(truth.refunded + deserved);
      expect(
        [books.disputes, books.card, books.losses, books.suspense].map((sum) => sum ?? 0),
      ).toEqual([
        0,
        0 - truth.won,
        0 - Math.max(0, deserved - truth.won),
        Math.max(0, truth.won - deserved),
      ]);
    },
  );
  await fc.assert(property, { seed: 2027, numRuns: 2000 });

  expect([...endings]).toEqual(
    expect.arrayContaining([
      'won',
      'refunded',
      'came_back',
      'lost',
      'withdrawn',
      'rejected in debt',
    ]),
  );
});

test.for(['lose', 'reject', 'withdraw'])(
  'after "%s", a provisional refund stays for all of its notice',
  (type) => {
    const story = opened(PRICE);
    play(story, { type: 'for_now' });
    play(story, { type });

    story.pass(TAKE_BACK_NOTICE_DAYS - 1);
    expect(story.potCents).toBe(PRICE);

    story.pass(1);
    expect(story.potCents).toBe(0);
  },
);

test('a refund for good during the notice ends it, and moves nothing for the customer', () => {
  const story = opened(PRICE);
  for (const type of ['for_now', 'lose', 'for_good']) play(story, { type });
  story.pass(TAKE_BACK_NOTICE_DAYS);

  expect(story.related.map(({ kind }) => kind)).toEqual(['card_payment', 'dispute_refund']);
  expect(story.books).toEqual({ disputes: 0, losses: -PRICE });
});

test('a refund is refused where more is missing than the operator saw', () => {
  const story = opened(PRICE);

  expect(
    story.submit(ruleOnDispute(story.name, { type: 'for_good', amountCents: PRICE - 1 })),
  ).toBe(false);
});

test.for([
  ['2028-02-04', true],
  ['2028-02-05', false],
] as const)('on %s, a payment of 4 January 2027 can be disputed: %s', ([today, isInTime]) => {
  expect(opened(PRICE, daySchema.parse(today)).dispute !== null).toBe(isInTime);
});
