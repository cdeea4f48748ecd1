import type { Feature } from '../../bank/feature.ts';
import { updateStuckPaymentCases } from './stuck-payments.ts';
import { bookLeftVerdicts } from './verdicts.ts';

export const casesFeature = {
  tasks: { 'book-verdicts': bookLeftVerdicts, 'list-stuck-payments': updateStuckPaymentCases },
} satisfies Feature;
