import type { Feature } from '../../bank/feature.ts';
import { listStuckPayments } from './stuck-payments.ts';
import { bookLeftVerdicts } from './verdicts.ts';

export const casesFeature = {
  tasks: { 'book-verdicts': bookLeftVerdicts, 'list-stuck-payments': listStuckPayments },
} satisfies Feature;
