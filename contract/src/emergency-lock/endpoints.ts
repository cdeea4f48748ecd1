import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { id, instant } from '../fields.ts';

export const emergencyLockSchema = z.object({
  lockedAt: instant,
  /** Set once the customer has asked to unlock. */
  unlocksAt: instant.nullable(),
});
export type EmergencyLock = z.output<typeof emergencyLockSchema>;

/** Absent unless everything is locked. */
const lockAsItStands = z.object({ emergencyLock: emergencyLockSchema.optional() });

export const emergencyLockEndpoints = {
  lockEverything: {
    summary:
      'Stop all payments but existing bills, and sign other phones out. It cancels an unlock that waits.',
    method: 'POST',
    path: '/emergency-lock',
    access: 'accountHolder',
    input: z.strictObject({}),
    output: lockAsItStands,
    refusals: [],
  },
  askToUnlock: {
    summary: 'End the lock, four hours from now.',
    method: 'POST',
    path: '/emergency-lock/unlock',
    access: 'accountHolder',
    signed: 'byPasscode',
    refusesNewPhones: true,
    input: z.strictObject({ idempotencyKey: id }),
    output: lockAsItStands,
    refusals: ['idempotency_key_reused', 'idempotency_key_voided'],
  },
} as const satisfies EndpointTable;
