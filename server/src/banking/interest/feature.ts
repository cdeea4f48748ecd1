import type { Feature } from '../../bank/feature.ts';
import { interest, interestMonth } from './breakdown.ts';
import { runInterest } from './runs.ts';

export const interestFeature = {
  handlers: { interest, interestMonth },
  tasks: { 'run-interest': runInterest },
} satisfies Feature;
