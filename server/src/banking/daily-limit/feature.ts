import type { Feature } from '../../bank/feature.ts';
import { lowerDailyLimit, raiseDailyLimit } from './daily-limit.ts';

export const dailyLimitFeature = {
  handlers: { lowerDailyLimit, raiseDailyLimit },
} satisfies Feature;
