import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { nothing } from '../fields.ts';

/** How often a waiting answer shows that it is alive, by sending a space. */
export const HEARTBEAT_MS = 5000;
export const LONGEST_WAIT_MS = 30 * 60_000;

export const liveEndpoints = {
  awaitChange: {
    summary:
      'Answers once the overview may differ from `version`, or within half an hour. Meanwhile it sends a space every five seconds.',
    method: 'GET',
    path: '/overview/change',
    access: 'accountHolder',
    waits: true,
    input: z.strictObject({ version: z.string().max(64) }),
    output: nothing,
    refusals: [],
  },
} as const satisfies EndpointTable;
