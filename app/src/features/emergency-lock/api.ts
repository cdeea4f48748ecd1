import type { EmergencyLock, Output, SigningKey } from '@pots/contract';
import { useAccountChange } from '../../api/account-change.ts';
import { useAccount } from '../../api/account.ts';
import { useSession } from '../../session/use-session.ts';
import { useAction, type Action } from '../../ui/use-action.ts';

type Answer = Output<'lockEverything'>;

/** Undefined unless everything is locked. */
export function useEmergencyLock(): EmergencyLock | undefined {
  return useAccount(({ emergencyLock }) => emergencyLock);
}

export function useLockEverything(): Action<Answer, void> {
  return useAccountChange(
    (api) => api.lockEverything(),
    ({ emergencyLock }) => ({ emergencyLock }),
    ({ emergencyLock }) => emergencyLock?.unlocksAt === null && { emergencyLock },
  );
}

/** Locks again. The overview looks the same afterwards, so it cannot stand in for a lost reply. */
export function useLogOtherPhonesOut(): Action<Answer, void> {
  const { api } = useSession();

  return useAction({ mutationFn: () => api.lockEverything() });
}

export function useAskToUnlock(): Action<Answer, SigningKey> {
  return useAccountChange(
    (api, key: SigningKey) => api.askToUnlock({}, key),
    ({ emergencyLock }) => ({ emergencyLock }),
    ({ emergencyLock }) => emergencyLock?.unlocksAt !== null && { emergencyLock },
  );
}
