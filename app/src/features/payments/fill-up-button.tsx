import type { Pot } from '@pots/contract';
import type { ReactNode } from 'react';
import { useIsOffline } from '../../api/account.ts';
import { Button } from '../../ui/button.tsx';
import { ErrorNotice } from '../../ui/notice.tsx';
import { useFillUp } from './use-fill-up.ts';

interface Props {
  pot: Pot;
  amountCents: number;
  /** A move gains nothing by drawing on the pot that it is for. */
  exceptPotId?: string | null;
}

/** Give it the amount as its key, so that it is ready again if the pot stays short. */
export function FillUpButton({ pot, amountCents, exceptPotId }: Props): ReactNode {
  const { source, button, error } = useFillUp(pot, amountCents, ({ id }) => id !== exceptPotId);

  return (
    <>
      <ErrorNotice error={error} />
      <Button {...button} icon={source ? 'move' : 'add'} isDisabled={useIsOffline()} />
    </>
  );
}
