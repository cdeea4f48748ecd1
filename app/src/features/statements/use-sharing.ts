import { useIsFocused } from '@react-navigation/native';
import { use, useEffect } from 'react';
import type { Api } from '../../session/api.ts';
import { useAction } from '../../ui/use-action.ts';
import type { SharedFile } from '../../device/device.ts';
import { useSession } from '../../session/use-session.ts';
import { IsLockedContext } from '../../ui/lock-contexts.ts';

export type Download<Variables = void> = (api: Api, variables: Variables) => Promise<SharedFile>;

interface Sharing<Variables> {
  start: (variables: Variables) => void;
  isBusy: boolean;
  error: Error | null;
}

/** Downloads a file, and hands it to the share sheet once all of it is here. */
export function useSharing<Variables = void>(download: Download<Variables>): Sharing<Variables> {
  const { api, device } = useSession();
  const fetching = useAction({ mutationFn: (variables: Variables) => download(api, variables) });
  const sheet = useAction({ mutationFn: (whole: SharedFile) => device.shareFile(whole) });

  const isLocked = use(IsLockedContext);
  const isInSight = useIsFocused() && !isLocked;
  const { data: file, reset: forgetFile } = fetching;
  const { mutate: openSheet } = sheet;

  // A long download must not open the sheet over the lock, or over another screen.
  useEffect(() => {
    if (!file || !isInSight) return;

    forgetFile();
    openSheet(file);
  }, [file, isInSight, forgetFile, openSheet]);

  return {
    isBusy: fetching.isPending || sheet.isPending,
    error: fetching.error ?? sheet.error,

    start(variables) {
      sheet.reset();
      fetching.mutate(variables);
    },
  };
}
