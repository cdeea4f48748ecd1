import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { cents, id, instant } from '../fields.ts';
import { limits } from '../limits.ts';

const limitCents = z.int().min(0).max(limits.dailyPaymentsCents);

export const dailyLimitSchema = z.object({
  limitCents: cents,
  spentTodayCents: cents,
  /** A higher limit that is still waiting. */
  raise: z.object({ limitCents: cents, startsAt: instant }).nullable(),
});
export type DailyLimit = z.output<typeof dailyLimitSchema>;

/** What a new phone may still send, and when it stops being new. */
export const newPhoneLimitSchema = z.object({ leftCents: cents, endsAt: instant });
export type NewPhoneLimit = z.output<typeof newPhoneLimitSchema>;

export const dailyLimitEndpoints = {
  lowerDailyLimit: {
    summary: 'Lower the daily limit at once. The limit as it stands only cancels a raise.',
    method: 'PUT',
    path: '/daily-limit',
    access: 'accountHolder',
    input: z.strictObject({ limitCents }),
    output: dailyLimitSchema,
    refusals: ['limit_not_lower'],
  },
  raiseDailyLimit: {
    summary: 'Raise the daily limit, four hours from now.',
    method: 'POST',
    path: '/daily-limit/raises',
    access: 'accountHolder',
    signed: 'byPasscode',
    refusesNewPhones: true,
    refusesWhileLocked: true,
    input: z.strictObject({ limitCents, idempotencyKey: id }),
    output: dailyLimitSchema,
    refusals: ['limit_not_higher', 'idempotency_key_reused', 'idempotency_key_voided'],
  },
} as const satisfies EndpointTable;
