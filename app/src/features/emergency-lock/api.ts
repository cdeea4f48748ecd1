import type { EmergencyLock, Output, SigningKey } from '@pots/contract';
import { useAccountChange } from '../../api/account-change.ts';
import { useAccount } from '../../api/account.ts';
import type { Action } from '../../ui/use-action.ts';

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

export function useAskToUnlock(): Action<Answer, SigningKey> {
  return useAccountChange(
    (api, key: SigningKey) => api.askToUnlock({}, key),
    ({ emergencyLock }) => ({ emergencyLock }),
    ({ emergencyLock }) => emergencyLock?.unlocksAt !== null && { emergencyLock },
  );
}
