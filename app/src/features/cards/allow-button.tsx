import type { ReactNode } from 'react';
import { useIsOffline } from '../../api/account.ts';
import { Button, type ButtonProps } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { type Permission, useAllow } from './use-allow.ts';

interface Props extends Pick<ButtonProps, 'look' | 'isCompact'> {
  cardId: string;
  permission: Permission;
}

export function AllowButton({ cardId, permission, ...button }: Props): ReactNode {
  const { label, start, isPending, error, sheet } = useAllow(cardId, permission);

  return (
    <>
      <ErrorNotice error={error} />
      <Button
        {...button}
        label={label}
        onPress={start}
        isDisabled={useIsOffline()}
        isBusy={isPending}
      />
      {sheet}
    </>
  );
}
