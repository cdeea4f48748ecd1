import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { crashReportSchema } from './report.ts';

export const crashEndpoints = {
  reportCrash: {
    summary: 'Reports where the app crashed. Too many reports are dropped without a refusal.',
    method: 'POST',
    path: '/crashes',
    access: 'anyone',
    input: crashReportSchema,
    output: z.object({}),
    refusals: [],
  },
} as const satisfies EndpointTable;
