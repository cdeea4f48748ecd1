import { z } from 'zod';
import type { EndpointTable } from '../endpoint.ts';
import { nothing } from '../fields.ts';

export const legalDocuments = ['terms', 'privacy', 'complaints', 'depositGuarantee'] as const;
export type LegalDocument = (typeof legalDocuments)[number];

const legalSchema = z.object({
  /** Who holds the licence. */
  bankName: z.string().optional(),
  /** The web address of each document that the bank's settings name. */
  links: z.record(z.enum(legalDocuments), z.string().optional()),
});
export type Legal = z.output<typeof legalSchema>;

export const legalEndpoints = {
  legal: {
    summary: 'The name of the bank, and where its terms and other documents are.',
    method: 'GET',
    path: '/legal',
    access: 'signedIn',
    input: nothing,
    output: legalSchema,
    refusals: [],
  },
} as const satisfies EndpointTable;
