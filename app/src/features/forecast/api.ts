import type { Forecast, PotForecast, Upcoming } from '@pots/contract';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useAccount } from '../../api/account.ts';
import { reload } from '../../api/reload.ts';
import { useSession } from '../../session/use-session.ts';
import { useOnChange } from '../../ui/use-on-change.ts';

const FORECAST = 'forecast';

export function useForecast(): UseQueryResult<Forecast> {
  const { api } = useSession();

  return useQuery({ queryKey: [FORECAST], queryFn: () => api.forecast() });
}

/** These choices change the forecast, and not the account's revision. */
export function useKeepForecastFresh(): void {
  const { queryClient } = useSession();
  const choices = useAccount(({ card, pots, state }) => JSON.stringify([card, pots.length, state]));

  useOnChange(choices, () => reload(queryClient, FORECAST));
}

export function forecastOfPot(forecast: Forecast | undefined, id: string): PotForecast | undefined {
  return forecast?.pots.find(({ potId }) => potId === id);
}

export function comingToOrFrom({ upcoming }: Forecast, id: string): Upcoming[] {
  return upcoming.filter(({ potId, toPotId }) => potId === id || toPotId === id);
}

/** Whether the pot is short only if payments come that are merely expected. */
export function restsOnEstimates({ upcoming }: Forecast, pot: PotForecast): boolean {
  const expectedCents = upcoming
    .filter(({ potId, toPotId, isExpected }) => potId === pot.potId && !toPotId && isExpected)
    .filter(({ day, amountCents }) => amountCents < 0 && pot.shortOn && day <= pot.shortOn)
    .reduce((sum, { amountCents }) => sum - amountCents, 0);

  return expectedCents >= pot.shortCents;
}
