import type { PushChoices } from '@pots/contract';
import { useIsMutating, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useEffect } from 'react';
import { useSecrets, useSession } from '../../session/use-session.ts';
import { type Action, useAction } from '../../ui/use-action.ts';
import { checkRegistration, register, type Registration } from './registration.ts';

const KEY = ['push'];
// Each change sends all choices, so they go one after another.
const IN_TURN = { mutationKey: KEY, scope: { id: 'push' } };

/** Checked whenever the app comes to the front, and after each change. */
export function useRegistration(): UseQueryResult<Registration> {
  const session = useSession();
  const hasOptedIn = useSecrets(({ hasNotifications }) => hasNotifications);
  const isChanging = useIsMutating({ mutationKey: KEY }) > 0;

  return useQuery({
    queryKey: KEY,
    queryFn: ({ signal }) => checkRegistration(session, signal),
    enabled: hasOptedIn && !isChanging,
  });
}

export function useAreNotificationsOn(): boolean {
  const { data } = useRegistration();
  const hasOptedIn = useSecrets(({ hasNotifications }) => hasNotifications);

  return hasOptedIn && data !== 'denied' && data !== 'lost';
}

/** Keeps the bank's token current for as long as the account is on screen. */
export function useKeepRegistered(): void {
  const { device, vault, queryClient } = useSession();
  useRegistration();

  useEffect(
    () =>
      device.push.onToken((token) => {
        if (token === vault.store.getState().pushToken) return;

        void queryClient.invalidateQueries({ queryKey: KEY }, { cancelRefetch: false });
      }),
    [device, vault, queryClient],
  );
}

export function useTurnNotifications(): Action<{ wasDenied: boolean }, boolean> {
  const session = useSession();
  const { api, device, vault, queryClient } = session;

  return useAction({
    ...IN_TURN,
    async mutationFn(isWanted: boolean) {
      await queryClient.cancelQueries({ queryKey: KEY });
      if (isWanted && !(await device.push.askPermission())) return { wasDenied: true };

      if (isWanted) {
        await register(session);
        void queryClient.resetQueries({ queryKey: KEY });
      } else {
        await api.forgetDevice();
        // A check that began meanwhile would take this for a dropped token, and register again.
        await queryClient.cancelQueries({ queryKey: KEY });
      }
      await vault.save({ hasNotifications: isWanted });

      return { wasDenied: false };
    },
  });
}

/** One of the things that can be turned on and off. */
export interface Choice {
  isOn(choices: PushChoices): boolean;
  turn(choices: PushChoices, isOn: boolean): PushChoices;
}

export function useChoose(choice: Choice, shown: PushChoices): Action<PushChoices, boolean> {
  const { api, queryClient } = useSession();

  return useAction({
    ...IN_TURN,
    async mutationFn(isOn: boolean) {
      await queryClient.cancelQueries({ queryKey: KEY });
      const latest = queryClient.getQueryData<Registration>(KEY);

      return api.setPushChoices(choice.turn(typeof latest === 'object' ? latest : shown, isOn));
    },
    findAnswer: (isOn) => choice.isOn(shown) === isOn && shown,
    onSuccess: (choices) => queryClient.setQueryData<Registration>(KEY, choices),
  });
}
