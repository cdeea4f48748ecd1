import { accountIn, NOW, TODAY, YESTERDAY } from '@pots/dev-server/harness/decisions.ts';
import { expect, test, vi } from 'vitest';
import { newDraft } from './draft.ts';
import { postingsBetween } from './entry.ts';
import { DELIVER_EVENTS } from './events.ts';
import { runOperation } from './run-operation.ts';

const key = { origin: 'customer', key: 'key', requestHash: 'this request' };
const payment = { id: 'payment' };

function withdrawal(cents: number, valueDay?: string) {
  const postings = postingsBetween(cents, { from: { id: 'Main' }, to: 'bank' });

  return { type: 'entry', entry: { kind: 'step', paymentId: payment.id, postings, valueDay } };
}

function run(
  decision,
  { lastBookingDay = null, subscriptions = [], projections = [], ...loaded } = {},
) {
  const decide = vi.fn(() => decision);
  const account = {
    ...accountIn({ pots: { Main: 70, Holiday: 30 } }),
    revision: 7,
    lastBookingDay,
  };
  const draft = newDraft({ subscriptions, projections });

  const outcome = runOperation(
    { operation: { key, reads: {}, decide }, account, found: {}, ...loaded },
    draft,
    { now: NOW, today: TODAY },
  );
  const rows = draft.writes.map(({ row }) => row);
  const rowsWith = (field: string) => rows.filter((row) => field in row);

  return { outcome, decide, rows, rowsWith, tasks: [...draft.tasks] };
}

test('a booking saves its key, each pot that changed and one new revision', () => {
  const { outcome, rowsWith } = run({ payment, effects: [withdrawal(30), withdrawal(40)] });

  expect(outcome).toMatchObject({ payment, pots: [{ balanceCents: 0 }, { balanceCents: 30 }] });
  expect(rowsWith('key')).toMatchObject([{ ...key, paymentId: 'payment', refusalCode: null }]);
  expect(rowsWith('balanceCents')).toMatchObject([{ id: 'Main', balanceCents: 0 }]);
  expect(rowsWith('revision')).toMatchObject([{ revision: 8 }]);
  expect(rowsWith('book').map(({ amountCents }) => amountCents)).toEqual([-30, 30, -40, 40]);
});

test('a projection sees the account before and after, and adds to the same commit', () => {
  const event = { type: 'paid' };
  const project = vi.fn(() => [{ type: 'write', write: { row: { projected: true } } }]);

  const { rowsWith } = run(
    { payment, effects: [withdrawal(30), { type: 'event', event }] },
    { projections: [project] },
  );

  expect(project.mock.calls).toMatchObject([
    [
      {
        before: { pots: [{ balanceCents: 70 }, {}] },
        after: { pots: [{ balanceCents: 40 }, {}] },
        events: [event],
        payment,
      },
      {},
    ],
  ]);
  expect(rowsWith('projected')).toHaveLength(1);
});

test('entries that only together overdraw a pot throw', () => {
  expect(() => run({ effects: [withdrawal(30), withdrawal(41)] })).toThrow('below zero');
});

test('a refusal is saved as the result of its key, unless it is provisional', () => {
  expect(run({ refusal: 'not_found' }).rows).toMatchObject([{ ...key, refusalCode: 'not_found' }]);
  expect(run({ refusal: 'not_found', isProvisional: true }).rows).toEqual([]);
});

const booked = { requestHash: key.requestHash, paymentId: 'first', refusalCode: null };

test.for([
  ['a repeat', { earlier: booked }, { paymentId: 'first' }],
  [
    'the repeat of a refusal',
    { earlier: { ...booked, refusalCode: 'not_found' } },
    { refusal: 'not_found' },
  ],
  [
    'another request under a used key',
    { earlier: { ...booked, requestHash: 'another' } },
    { refusal: 'idempotency_key_reused' },
  ],
  [
    'a voided key',
    { earlier: { ...booked, requestHash: null } },
    { refusal: 'idempotency_key_voided' },
  ],
  ['an unmet precondition', { unmetPrecondition: 'not_found' }, { refusal: 'not_found' }],
  [
    'a repeat with an unmet precondition',
    { unmetPrecondition: 'not_found', earlier: booked },
    { refusal: 'not_found' },
  ],
] as const)('%s is answered without deciding or writing', ([, loaded, answer]) => {
  const { outcome, decide, rows } = run({ payment, effects: [withdrawal(1)] }, loaded);

  expect(outcome).toEqual({ ...answer, pots: expect.any(Array) });
  expect(decide).not.toHaveBeenCalled();
  expect(rows).toEqual([]);
});

test.for([
  [null, TODAY, NOW],
  [YESTERDAY, TODAY, NOW],
  [TODAY, TODAY, NOW],
  ['2027-01-05', '2027-01-05', '2027-01-04T23:00:00.000Z'],
])('after a booking on %s, the next is on %s at %s', ([lastBookingDay, day, createdAt]) => {
  const { rowsWith } = run({ effects: [withdrawal(1)] }, { lastBookingDay });

  expect(rowsWith('book')).toMatchObject([{ bookingDay: day, valueDay: day }, { bookingDay: day }]);
  expect(rowsWith('kind')).toMatchObject([{ createdAt }]);
  expect(rowsWith('revision')).toMatchObject([{ lastBookingDay: day }]);
});

test('an earlier value day leaves the booking day alone', () => {
  const [first] = run({ effects: [withdrawal(1, YESTERDAY)] }).rowsWith('book');

  expect(first).toMatchObject({ bookingDay: TODAY, valueDay: YESTERDAY });
});

test('all counters share one update of the account, and the last value of each stands', () => {
  const effects = [
    { type: 'counters', columns: { a: 'bigint' }, values: { a: 1 } },
    { type: 'counters', columns: { b: 'bigint' }, values: { b: 2, undeclared: 0 } },
    { type: 'counters', columns: { a: 'bigint' }, values: { a: 3 } },
  ];

  expect(run({ effects }).rowsWith('revision')).toEqual([
    { id: 'account', revision: 8, lastBookingDay: TODAY, a: 3, b: 2 },
  ]);
});

test.for([
  ['a', ['first', 'second'], [DELIVER_EVENTS]],
  ['b', ['second'], [DELIVER_EVENTS]],
  ['c', [], []],
] as const)('event %s is stored for %j, and wakes %j', ([type, listeners, woken]) => {
  const subscriptions = [
    { name: 'first', wants: (event) => event.type === 'a' },
    { name: 'second', wants: (event) => event.type !== 'c' },
  ];

  const effects = [{ type: 'event', event: { type } }];
  const { rowsWith, tasks } = run({ effects }, { subscriptions });

  expect(rowsWith('listener').map(({ listener }) => listener)).toEqual(listeners);
  expect(tasks).toEqual(woken);
});
