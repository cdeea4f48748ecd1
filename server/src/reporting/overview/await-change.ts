import { LONGEST_WAIT_MS, type Overview } from '@pots/contract';
import type { Handler } from '../../bank/handler.ts';
import { loadCaller } from '../../identity/auth/callers.ts';
import { overview } from './overview.ts';

export const awaitChange: Handler<'awaitChange'> = async (bank, { version }, caller) => {
  const { accountId, authUid, phoneId } = caller;
  const { promise: over, resolve: end } = Promise.withResolvers<void>();

  // Watching comes before reading, so that no change or sign-out can fall between the two.
  const stopWatching = await bank.watchers.watch(accountId, end);

  try {
    const [current] = await Promise.all([
      overview(bank, {}, caller),
      loadCaller(bank, { authUid, phoneId }),
    ]);
    const waitMs = current.version === version ? unchangedForMs(current, bank.clock.now()) : 0;
    const timer = setTimeout(end, waitMs);

    return {
      over,
      release() {
        clearTimeout(timer);
        stopWatching();
      },
    };
  } catch (error) {
    stopWatching();
    throw error;
  }
};

/** Some of an account changes with the clock alone, and nobody announces that. */
function unchangedForMs({ pots, dailyLimit, newPhoneLimit }: Overview, now: Date): number {
  const instants = [
    ...pots.map(({ lock }) => lock?.opensAt),
    dailyLimit.raise?.startsAt,
    newPhoneLimit?.endsAt,
  ];

  return Math.min(
    // Apps that began to wait together, as after a restart, do not come back together.
    LONGEST_WAIT_MS * (1 - Math.random() / 4),
    ...instants.flatMap((instant) => (instant ? Date.parse(instant) - now.getTime() : [])),
  );
}
