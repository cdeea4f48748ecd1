import type { EndpointName, SigningKey } from '@pots/contract';
import type { ReactNode } from 'react';
import { useIsOffline } from '../../../api/account.ts';
import { Button, type ButtonProps } from '../../../ui/button.tsx';
import { useConfirmation } from './use-confirmation.tsx';

interface Props extends Omit<ButtonProps, 'onPress'> {
  signs?: EndpointName;
  onAsk?: () => void;
  onConfirmed: (key: SigningKey) => void;
}

/** The main action of a screen whose request must be signed. */
export function ConfirmButton({
  signs,
  onAsk,
  onConfirmed,
  isDisabled,
  ...button
}: Props): ReactNode {
  const isOffline = useIsOffline();
  const { ask, sheet } = useConfirmation(button.label, signs);

  return (
    <>
      <Button
        icon="lock"
        {...button}
        isDisabled={isDisabled || isOffline}
        onPress={() => {
          onAsk?.();
          ask(onConfirmed);
        }}
      />
      {sheet}
    </>
  );
}
