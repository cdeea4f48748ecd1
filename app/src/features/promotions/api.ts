import type { Promotion } from '@pots/contract';
import { useQuery } from '@tanstack/react-query';
import { useFormat } from '../../i18n/format.ts';
import { useSession } from '../../session/use-session.ts';
import { useClock } from '../../ui/use-clock.ts';

const POLL_MS = 10_000;

/**
 * In the reader's language where they have it. Judged by the bank's time as it runs on, so that one
 * from the cache also ends when it should.
 */
export function useRunningPromotions({ isLive }: { isLive: boolean }): Promotion[] {
  const { api } = useSession();
  const { language } = useFormat();
  const { data, dataUpdatedAt } = useQuery({
    queryKey: ['promotions'],
    queryFn: () => api.promotions(),
    refetchInterval: isLive && POLL_MS,
  });

  function runningAt(phoneNow: Date): Promotion[] {
    if (!data) return [];

    const nowMs = Date.parse(data.now) + Math.max(0, phoneNow.getTime() - dataUpdatedAt);
    return data.promotions.filter(({ endsAt }) => nowMs <= Date.parse(endsAt));
  }

  const runningIds = useClock((now) =>
    runningAt(now)
      .map(({ id }) => id)
      .join(),
  );

  return (data?.promotions ?? [])
    .filter(({ id }) => runningIds.includes(id))
    .map((promotion) =>
      language === 'en' ? promotion : { ...promotion, ...promotion.translations?.[language] },
    );
}
