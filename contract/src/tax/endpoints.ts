import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { id, nothing, ruled, valueOrIssue } from '../fields.ts';
import { parseCountry } from '../rules/countries.ts';
import { parseTaxNumber } from './tax-number.ts';

const taxDetailsSchema = z.object({
  residencyCountry: z.string(),
  taxCountry: z.string(),
  /** These two are null until the customer has told us. */
  nationality: z.string().nullable(),
  isUsPerson: z.boolean().nullable(),
  /** The last three characters of each number that we hold, by its country. */
  numberEndings: z.record(z.string(), z.string()),
});
export type TaxDetails = z.output<typeof taxDetailsSchema>;

/** The countries whose tax number we need. The United States tax their people wherever they live. */
export function countriesNeedingNumber({
  taxCountry,
  isUsPerson,
}: Pick<TaxDetails, 'taxCountry' | 'isUsPerson'>): string[] {
  return isUsPerson && taxCountry !== 'US' ? [taxCountry, 'US'] : [taxCountry];
}

const declarationSchema = z
  .strictObject({
    residencyCountry: ruled(parseCountry),
    taxCountry: ruled(parseCountry),
    nationality: ruled(parseCountry),
    isUsPerson: z.boolean(),
    /** Of `taxCountry`. Where a number is left out, we keep any that we hold for its country. */
    taxNumber: z.string().optional(),
    /** For a US person with another tax country. */
    usTaxNumber: ruled((text) => parseTaxNumber(text, 'US')).optional(),
    idempotencyKey: id,
  })
  .refine((input) => input.isUsPerson || ![input.nationality, input.taxCountry].includes('US'), {
    path: ['isUsPerson'],
    message: 'must be true for a US citizen or taxpayer',
  })
  .transform((input, context) => ({
    ...input,
    taxNumber:
      input.taxNumber === undefined
        ? undefined
        : valueOrIssue(parseTaxNumber(input.taxNumber, input.taxCountry), context, ['taxNumber']),
  }));

export const taxEndpoints = {
  taxDetails: {
    summary: 'What we know for the tax authorities, with only the end of each number.',
    method: 'GET',
    path: '/profile/tax',
    access: 'accountHolder',
    input: nothing,
    output: taxDetailsSchema,
    refusals: [],
  },
  declareTaxDetails: {
    summary: 'Give or change the tax details, with the countries of residence and of tax.',
    method: 'PUT',
    path: '/profile/tax',
    access: 'accountHolder',
    signed: true,
    refusesNewPhones: true,
    refusesWhileLocked: true,
    input: declarationSchema,
    output: taxDetailsSchema,
    refusals: ['idempotency_key_reused', 'idempotency_key_voided'],
  },
} as const satisfies EndpointTable;
