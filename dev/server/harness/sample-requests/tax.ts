import { nothing, once, type SampleRequests } from './sample.ts';

export const taxSamples = {
  taxDetails: nothing,
  declareTaxDetails: () =>
    once({
      residencyCountry: 'NL',
      taxCountry: 'NL',
      nationality: 'US',
      isUsPerson: true,
      taxNumber: '111222333',
      usTaxNumber: '123456789',
    }),
} satisfies Partial<SampleRequests>;
