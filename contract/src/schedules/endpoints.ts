import { z } from 'zod';
import { daySchema } from '../day.ts';
import type { EndpointTable } from '../endpoint.ts';
import { amountCents, id, nothing } from '../fields.ts';
import { transferInputSchema } from '../transfers/endpoints.ts';
import { rhythms } from './rhythm.ts';
import { scheduleSchema } from './schedule.ts';

const timing = {
  firstDay: daySchema,
  every: z.enum(rhythms).nullable().default(null),
  lastDay: daySchema.nullable().default(null),
};

const transferPlan = transferInputSchema.safeExtend(timing);
const movePlan = z.strictObject({
  potId: id,
  toPotId: id,
  amountCents,
  ...timing,
  idempotencyKey: id,
});
const whichSchedule = z.strictObject({ scheduleId: id });

const KEY_REFUSALS = ['idempotency_key_reused', 'idempotency_key_voided'] as const;
const PLAN_REFUSALS = [
  'not_found',
  'account_closed',
  'pot_locked',
  'date_too_early',
  'date_too_late',
  'ends_before_start',
  ...KEY_REFUSALS,
] as const;
const TRANSFER_REFUSALS = [
  ...PLAN_REFUSALS,
  'not_launched',
  'account_blocked',
  'account_locked',
  'own_iban',
  'transfer_limit_exceeded',
  'transfers_unavailable',
] as const;
const RESUME_REFUSALS = [
  'not_found',
  'schedule_ended',
  'date_too_early',
  'pot_locked',
  ...KEY_REFUSALS,
] as const;

export const scheduleEndpoints = {
  listSchedules: {
    summary: 'The schedules that have not ended, the next to pay first.',
    method: 'GET',
    path: '/schedules',
    access: 'accountHolder',
    input: nothing,
    output: z.object({ schedules: z.array(scheduleSchema) }),
    refusals: [],
  },
  getSchedule: {
    summary: 'One schedule, also after it has ended.',
    method: 'GET',
    path: '/schedules/:scheduleId',
    access: 'accountHolder',
    input: whichSchedule,
    output: scheduleSchema,
    refusals: ['not_found'],
  },
  scheduleTransfer: {
    summary: 'Have a transfer made on `firstDay`, and with `every` again until `lastDay`.',
    method: 'POST',
    path: '/scheduled-transfers',
    access: 'accountHolder',
    signed: true,
    refusesNewPhones: true,
    input: transferPlan,
    output: scheduleSchema,
    refusals: [...TRANSFER_REFUSALS, 'too_many_schedules'],
  },
  changeScheduledTransfer: {
    summary:
      "Replace a scheduled transfer's plan. `firstDay` may be past only if it stays as it is.",
    method: 'PUT',
    path: '/scheduled-transfers/:scheduleId',
    access: 'accountHolder',
    signed: true,
    refusesNewPhones: true,
    input: transferPlan.safeExtend(whichSchedule.shape),
    output: scheduleSchema,
    refusals: [...TRANSFER_REFUSALS, 'schedule_ended'],
  },
  resumeScheduledTransfer: {
    summary: 'End a pause, or undo a skip. Days that have passed are not made up for.',
    method: 'POST',
    path: '/scheduled-transfers/:scheduleId/resumption',
    access: 'accountHolder',
    signed: true,
    refusesNewPhones: true,
    refusesWhileLocked: true,
    input: whichSchedule.extend({ idempotencyKey: id }),
    output: scheduleSchema,
    refusals: [...RESUME_REFUSALS, 'account_blocked', 'account_locked'],
  },
  scheduleMove: {
    summary: 'Have money moved between two pots, as `scheduleTransfer` has it sent.',
    method: 'POST',
    path: '/scheduled-moves',
    access: 'accountHolder',
    input: movePlan,
    output: scheduleSchema,
    refusals: [...PLAN_REFUSALS, 'same_pot', 'too_many_schedules'],
  },
  changeScheduledMove: {
    summary: 'As `changeScheduledTransfer`, for a move.',
    method: 'PUT',
    path: '/scheduled-moves/:scheduleId',
    access: 'accountHolder',
    input: movePlan.extend(whichSchedule.shape),
    output: scheduleSchema,
    refusals: [...PLAN_REFUSALS, 'same_pot', 'schedule_ended'],
  },
  resumeScheduledMove: {
    summary: 'As `resumeScheduledTransfer`, for a move.',
    method: 'POST',
    path: '/scheduled-moves/:scheduleId/resumption',
    access: 'accountHolder',
    input: whichSchedule.extend({ idempotencyKey: id }),
    output: scheduleSchema,
    refusals: RESUME_REFUSALS,
  },
  setSchedulePot: {
    summary: 'Choose the pot that a schedule pays from.',
    method: 'PUT',
    path: '/schedules/:scheduleId/pot',
    access: 'accountHolder',
    input: whichSchedule.extend({ potId: id }),
    output: scheduleSchema,
    refusals: ['not_found', 'schedule_ended', 'pot_locked', 'same_pot'],
  },
  skipSchedule: {
    summary: "Leave out the payment of `day`, which must be the schedule's `nextDay`.",
    method: 'PUT',
    path: '/schedules/:scheduleId/skip',
    access: 'accountHolder',
    input: whichSchedule.extend({ day: daySchema }),
    output: scheduleSchema,
    refusals: ['not_found', 'not_the_next_payment'],
  },
  pauseSchedule: {
    summary: 'Pay nothing until it is resumed.',
    method: 'PUT',
    path: '/schedules/:scheduleId/pause',
    access: 'accountHolder',
    input: whichSchedule,
    output: scheduleSchema,
    refusals: ['not_found', 'schedule_ended'],
  },
  stopSchedule: {
    summary: 'End a schedule for good. It is refused if the schedule has ended by itself.',
    method: 'DELETE',
    path: '/schedules/:scheduleId',
    access: 'accountHolder',
    input: whichSchedule,
    output: scheduleSchema,
    refusals: ['not_found', 'schedule_ended'],
  },
} as const satisfies EndpointTable;
