import { decide, sampleKey, TODAY, YESTERDAY } from '@pots/dev-server/harness/decisions.ts';
import { expect, test } from 'vitest';
import { pause, skipPayment } from './controls.ts';
import { changeSchedule, resumeSchedule } from './plan.ts';

const plan = {
  potId: 'Holiday',
  toPotId: null,
  amountCents: 20_00,
  payeeName: 'J. Bakker',
  iban: 'NL91ABNA0417164300',
  description: '',
  reference: null,
  firstDay: '2026-10-31',
  every: 'month',
  lastDay: null,
};
const stored = {
  ...plan,
  id: 'rent',
  state: 'active',
  nextDay: '2027-01-31',
  skippedDay: null,
  lastPaidDay: '2026-12-31',
  obstacle: null,
};

const paused = { state: 'paused', nextDay: null };
const skipped = { skippedDay: '2027-01-31', nextDay: '2027-02-28' };
const paidToday = { firstDay: TODAY, lastPaidDay: TODAY, nextDay: '2027-02-04' };
const waiting = { firstDay: YESTERDAY, nextDay: YESTERDAY, obstacle: 'insufficient_funds' };

const change = (changes) => changeSchedule(sampleKey, 'rent', { ...plan, ...changes });
const resume = resumeSchedule(sampleKey, 'rent', 'transfer');

test.for([
  [
    'a new amount keeps the 31st',
    {},
    change({ amountCents: 1 }),
    { nextDay: '2027-01-31', amountCents: 1 },
  ],
  ['a new amount keeps a skip', skipped, change({ amountCents: 1 }), skipped],
  ['a new amount keeps a pause', paused, change({ amountCents: 1 }), paused],
  ['a new amount keeps a wait', waiting, change({ firstDay: YESTERDAY, amountCents: 1 }), waiting],
  [
    'new days end a skip',
    skipped,
    change({ firstDay: '2027-01-20' }),
    { nextDay: '2027-01-20', skippedDay: null },
  ],
  [
    'a new rhythm does not pay today again',
    paidToday,
    change({ firstDay: TODAY, every: 'week' }),
    { nextDay: '2027-01-11' },
  ],
  [
    'nor does making it once',
    paidToday,
    change({ firstDay: TODAY, every: null }),
    'date_too_early',
  ],
  ['nor does resuming', { ...paidToday, ...paused }, resume, { nextDay: '2027-02-04' }],
  ['a new start is not past', {}, change({ firstDay: YESTERDAY }), 'date_too_early'],
  [
    'an end is not before the next payment',
    {},
    change({ lastDay: '2027-01-30' }),
    'ends_before_start',
  ],
  ['a transfer cannot be changed as a move', {}, change({ toPotId: 'Main' }), 'not_found'],
  ['nor resumed as one', paused, resumeSchedule(sampleKey, 'rent', 'move'), 'not_found'],
  ['resuming undoes a skip', skipped, resume, { nextDay: '2027-01-31', skippedDay: null }],
  [
    'resuming makes up for nothing',
    { ...paused, lastPaidDay: '2026-10-31' },
    resume,
    { nextDay: '2027-01-31' },
  ],
  ['ending a pause keeps a skip', { ...skipped, ...paused }, resume, skipped],
  ['a skip moves on by one', {}, skipPayment('rent', '2027-01-31'), skipped],
  ['its repeat skips no more', skipped, skipPayment('rent', '2027-01-31'), skipped],
  [
    'what has gone cannot be skipped',
    {},
    skipPayment('rent', '2026-12-31'),
    'not_the_next_payment',
  ],
  ['a pause ends a wait', waiting, pause('rent'), { ...paused, obstacle: null, dueAt: null }],
])('%s', ([, before, operation, expected]) => {
  const { refusal, saved } = decide(operation, {}, { schedule: { ...stored, ...before } });

  expect({ result: refusal ?? saved.schedules[0] }).toMatchObject({ result: expected });
});
