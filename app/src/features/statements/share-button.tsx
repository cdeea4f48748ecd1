import type { ReactNode } from 'react';
import { useIsOffline } from '../../api/account.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { type Download, useSharing } from './use-sharing.ts';

export function ShareButton({ label, download }: { label: string; download: Download }): ReactNode {
  const { start, isBusy, error } = useSharing(download);

  return (
    <>
      <ErrorNotice error={error} changesNothing />
      <Button
        label={label}
        icon="share"
        isBusy={isBusy}
        isDisabled={useIsOffline()}
        onPress={start}
      />
    </>
  );
}
