import type { DailyLimit, SigningKey } from '@pots/contract';
import { useAccountChange } from '../../api/account-change.ts';
import type { Action } from '../../ui/use-action.ts';

interface LimitChange {
  limitCents: number;
  /** Only a raise is signed. */
  key?: SigningKey;
}

export function useChangeDailyLimit(): Action<DailyLimit, LimitChange> {
  return useAccountChange(
    (api, { limitCents, key }: LimitChange) =>
      key ? api.raiseDailyLimit({ limitCents }, key) : api.lowerDailyLimit({ limitCents }),
    (dailyLimit) => ({ dailyLimit }),
    ({ dailyLimit }, { limitCents }) =>
      (dailyLimit.raise ?? dailyLimit).limitCents === limitCents && dailyLimit,
  );
}

/** The cents that the daily limit still allows. */
export function leftToday({ limitCents, spentTodayCents }: DailyLimit): number {
  return Math.max(0, limitCents - spentTodayCents);
}
