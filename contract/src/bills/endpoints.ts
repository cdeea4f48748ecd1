import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { id, nothing } from '../fields.ts';

/** For schedules and direct debits together, before a pot or the account goes. */
export const billEndpoints = {
  moveBills: {
    summary:
      'Have another pot pay the schedules and creditors of this one. A scheduled move from the one to the other stops.',
    method: 'PUT',
    path: '/pots/:potId/bills',
    access: 'accountHolder',
    input: z.strictObject({ potId: id, toPotId: id }),
    output: nothing,
    refusals: ['not_found', 'same_pot', 'pot_locked'],
  },
  stopBills: {
    summary: 'Stop every schedule, and refuse every announced collection.',
    method: 'DELETE',
    path: '/bills',
    access: 'accountHolder',
    refusesNewPhones: true,
    input: nothing,
    output: nothing,
    refusals: [],
  },
} as const satisfies EndpointTable;
