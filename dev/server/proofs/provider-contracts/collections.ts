import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { addDays, type Day } from '@pots/contract';
import { systemClock, today } from '@pots/server/platform/clock.ts';
import { clearingMovementSchema, type Clearing } from '@pots/server/providers/clearing.ts';
import type {
  Announcement,
  CollectionCallback,
  CollectionReport,
  ListedCollection,
} from '@pots/server/providers/collections.ts';
import { inTime, type Bench, type Contract } from './contract.ts';
import { assertListed, listedJustNow } from './movements.ts';

export interface TestCreditor {
  /** Makes a creditor hand in a collection from `ibans.ours`. */
  collect(bill: { mandateId: string; amountCents: number; dueDay: Day }): Promise<unknown>;
  cancel(id: string): Promise<void>;
  reverse(id: string): Promise<void>;
  /** The reason code of every return and refund that the provider has made of this collection. */
  returnsOf(id: string): Promise<string[]>;
}

type CollectionsBench = Bench<Clearing, { ibans: { ours: string }; creditor?: TestCreditor }>;

const AMOUNT_CENTS = 4_35;
const PAID = { outcome: 'paid' } as const;
const RETURNED = { outcome: 'returned', reasonCode: 'AM04' } as const;
const REFUNDED = { outcome: 'refunded', reasonCode: 'MD06' } as const;

export const collectionsContract: Contract<CollectionsBench> = {
  async 'a collection is announced with its payer, amount, day and an id of its own'(bench) {
    const [first, second] = [await announce(bench), await announce(bench)];

    const payerIban = bench.driver.ibans.ours;
    assert.partialDeepStrictEqual(first, {
      payerIban,
      amountCents: AMOUNT_CENTS,
      dueDay: dueDay(),
    });
    assert.ok(first.creditorId && first.creditorName, 'It names no creditor');
    assert.notEqual(first.id, second.id);
  },

  async 'an announcement that gets no 200 is sent again, unchanged'(bench) {
    bench.inboxes.collections.refuseOnce(({ state }) => state === 'announced');

    const refused = await announce(bench);

    assert.deepEqual(await bench.inboxes.collections.take(({ id }) => id === refused.id), refused);
  },

  async 'a collection goes back once with its reason, and each repeat is accepted'(bench) {
    for (const [reports, codes] of [
      [[PAID, PAID], []],
      [[RETURNED, RETURNED], ['AM04']],
      [[PAID, REFUNDED, REFUNDED], ['MD06']],
      [[REFUNDED, PAID], ['MD06']],
    ] as const) {
      const { id } = await announce(bench);
      for (const one of reports) assert.equal(await report(bench, { id, ...one }), true);

      assert.deepEqual(await creditorOf(bench).returnsOf(id), codes);
    }
  },

  async 'paying what has gone back, or is unknown, gets a no and not an error'(bench) {
    const { id } = await announce(bench);
    await report(bench, { id, ...RETURNED });

    assert.equal(await report(bench, { id, ...PAID }), false);
    assert.equal(await report(bench, { id: randomUUID(), ...PAID }), false);
  },

  async 'a cancellation reaches us, and a report that crosses it is accepted'(bench) {
    const { id } = await announce(bench);

    await withdraw(bench, id, 'cancelled');

    assert.equal(await report(bench, { id, ...PAID }), true);
  },

  async 'a reversal reaches us, and a refund that crosses it takes nothing more'(bench) {
    const { id } = await announce(bench);
    await report(bench, { id, ...PAID });

    await withdraw(bench, id, 'reversed');

    assert.equal(await report(bench, { id, ...REFUNDED }), true);
    assert.deepEqual(await creditorOf(bench).returnsOf(id), []);
  },
};

export const listedCollectionsContract: Contract<CollectionsBench> = {
  async 'a collection’s payment, refund, reversal and cancellation are listed'(bench) {
    const [refunded, reversed] = [await announce(bench), await announce(bench)];
    const cancelled = await announce(bench);
    for (const { id } of [refunded, reversed]) await report(bench, { id, ...PAID });
    await report(bench, { id: refunded.id, ...REFUNDED });
    await withdraw(bench, reversed.id, 'reversed');
    await withdraw(bench, cancelled.id, 'cancelled');

    for (const [{ id, payerIban, amountCents, creditorId, mandateId }, step] of [
      [refunded, 'paid'],
      [refunded, 'refunded'],
      [reversed, 'reversed'],
      [cancelled, 'cancelled'],
    ] as const) {
      const facts = { payerIban, amountCents, creditorId, mandateId };
      assertListed(await listedAs(bench, id), { step, ...facts });
    }
  },

  async 'a collection that went back unpaid is listed with its reason'(bench) {
    const { id } = await announce(bench);
    await report(bench, { id, ...RETURNED });

    assertListed(await listedAs(bench, id), { step: 'returned', reasonCode: 'AM04' });
  },
};

export async function paidCollection(
  bench: CollectionsBench,
): Promise<{ id: string; amountCents: number }> {
  const { id, amountCents } = await announce(bench);
  await report(bench, { id, ...PAID });

  return { id, amountCents };
}

function dueDay(): Day {
  return addDays(today(systemClock), 1);
}

function creditorOf({ driver }: CollectionsBench): TestCreditor {
  assert.ok(driver.creditor, 'An adapter with reportCollection needs a driver with a creditor');

  return driver.creditor;
}

async function announce(bench: CollectionsBench): Promise<Announcement> {
  const mandateId = randomUUID().slice(-12).toUpperCase();
  await creditorOf(bench).collect({ mandateId, amountCents: AMOUNT_CENTS, dueDay: dueDay() });

  return bench.inboxes.collections.take(
    (callback: CollectionCallback): callback is Announcement =>
      callback.state === 'announced' && callback.mandateId === mandateId,
  );
}

async function withdraw(
  bench: CollectionsBench,
  id: string,
  state: 'cancelled' | 'reversed',
): Promise<void> {
  await creditorOf(bench)[state === 'cancelled' ? 'cancel' : 'reverse'](id);
  await bench.inboxes.collections.take((one) => one.id === id && one.state === state);
}

async function report({ adapter }: CollectionsBench, one: CollectionReport): Promise<unknown> {
  return (await inTime(async (options) => adapter.reportCollection?.(one, options)))?.accepted;
}

async function listedAs({ adapter }: CollectionsBench, id: string): Promise<ListedCollection[]> {
  const listed = await listedJustNow(
    adapter,
    clearingMovementSchema,
    (movement) => 'id' in movement && movement.id === id,
  );

  return listed.filter((movement) => movement.state === 'collection');
}
