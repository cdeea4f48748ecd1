import type { Feature } from '../../bank/feature.ts';
import { lowerDailyLimit, raiseDailyLimit } from './daily-limit.ts';
import { messages } from './messages.ts';

export const dailyLimitFeature = {
  handlers: { lowerDailyLimit, raiseDailyLimit },
  messages,
} satisfies Feature;
