import type { Feature } from '../../bank/feature.ts';
import { interest, interestMonth } from './breakdown.ts';
import { messages } from './messages.ts';
import { RUN_INTEREST, runInterest } from './runs.ts';

export const interestFeature = {
  handlers: { interest, interestMonth },
  tasks: { [RUN_INTEREST]: runInterest },
  messages,
} satisfies Feature;
