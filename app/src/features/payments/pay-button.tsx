import type { RefusalCode } from '@pots/contract';
import type { ComponentProps, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { refreshOverview } from '../../api/overview.ts';
import { useSession } from '../../session/use-session.ts';
import { ErrorNotice, faultOf, FieldError } from '../../ui/notice.tsx';
import { ConfirmButton } from '../auth/passcode/confirm-button.tsx';

interface Props extends ComponentProps<typeof ConfirmButton> {
  /** The refusal that is foreseen. */
  obstacle: RefusalCode | undefined;
  /** What the last try ended in. */
  error: Error | null;
}

/** Asks for the passcode only while nothing is known to stand in the payment's way. */
export function PayButton({ obstacle, error, isDisabled, onAsk, ...button }: Props): ReactNode {
  const { t } = useTranslation(['payments', 'errors']);
  const { queryClient } = useSession();
  const isUnsaid = obstacle && obstacle !== faultOf(error);

  function lookAgain(): void {
    void refreshOverview(queryClient);
    onAsk?.();
  }

  return (
    <>
      <ErrorNotice error={error} text={t('nothingLeft')} />
      <FieldError text={isUnsaid ? t(`errors:${obstacle}`) : undefined} isCentred />
      <ConfirmButton
        // Remounting closes the passcode sheet, which would hide a new obstacle.
        key={obstacle || button.isBusy ? 'held' : 'free'}
        {...button}
        onAsk={lookAgain}
        isDisabled={isDisabled || obstacle !== undefined}
      />
    </>
  );
}
