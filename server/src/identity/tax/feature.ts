import type { Feature } from '../../bank/feature.ts';
import { declareTaxDetails } from './declare.ts';
import { taxDetailsChanged } from './messages.ts';
import { readTaxRecord, toTaxDetails } from './tax-details.ts';

export const taxFeature = {
  handlers: {
    taxDetails: async (bank, _input, { authUid }) =>
      toTaxDetails(await readTaxRecord(bank, { authUid })),
    declareTaxDetails,
  },
  messages: [taxDetailsChanged],
} satisfies Feature;
