import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { crashReportSchema } from './report.ts';

export const crashEndpoints = {
  reportCrash: {
    summary: 'Report where the app crashed.',
    method: 'POST',
    path: '/crashes',
    access: 'anyone',
    input: crashReportSchema,
    output: z.object({}),
    refusals: ['too_many_attempts'],
  },
} as const satisfies EndpointTable;
