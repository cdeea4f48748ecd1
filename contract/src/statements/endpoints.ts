import { z } from 'zod';
import { daySchema } from '../day.ts';
import { answersWithFile, type EndpointTable } from '../endpoint.ts';
import { cents, language, numberInUrl } from '../fields.ts';

const year = numberInUrl.pipe(z.int().min(2000).max(2999));

export const statementEndpoints = {
  statement: {
    summary:
      'A statement of the account, from the first day up to and including the last, or today if that is sooner.',
    method: 'GET',
    path: '/statements/:format',
    access: 'accountHolder',
    input: z.strictObject({
      format: z.enum(['pdf', 'xlsx', 'csv', 'camt053']),
      from: daySchema,
      to: daySchema,
      language: language.optional(),
    }),
    ...answersWithFile(
      'application/pdf',
      'application/vnd.openxmlformats-officedocument.spreadsheetml.sheet',
      'text/csv',
      'application/xml',
    ),
    refusals: [],
  },
  annualOverview: {
    summary: 'The balances and the interest of one year, for the tax return.',
    method: 'GET',
    path: '/annual-overviews/:year',
    access: 'accountHolder',
    input: z.strictObject({ year }),
    output: z.object({
      from: daySchema,
      /** 31 December, or today while the year runs. */
      to: daySchema,
      isFinal: z.boolean(),
      openingCents: cents,
      closingCents: cents,
      interestCents: cents,
      /** What card payments took beyond their pots. It is no part of the balances. */
      openingOwedCents: cents,
      closingOwedCents: cents,
    }),
    refusals: [],
  },
  annualOverviewPdf: {
    summary: 'The same as a PDF.',
    method: 'GET',
    path: '/annual-overviews/:year/pdf',
    access: 'accountHolder',
    input: z.strictObject({ year, language: language.optional() }),
    ...answersWithFile('application/pdf'),
    refusals: [],
  },
} as const satisfies EndpointTable;
