import {
  endpoints,
  Refusal,
  type Endpoint,
  type EndpointName,
  type SigningKey,
} from '@pots/contract';
import { use, useEffect, useRef, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useAccount } from '../../../api/account.ts';
import { IsLockedContext } from '../../../ui/lock-contexts.ts';
import { ErrorNotice } from '../../../ui/notice.tsx';
import { Sheet } from '../../../ui/sheet.tsx';
import { Text } from '../../../ui/text.tsx';
import { PasscodePrompt } from './passcode-prompt.tsx';

type OnConfirmed = (key: SigningKey) => void;

interface Confirmation {
  ask: (onConfirmed: OnConfirmed) => void;
  /** To be drawn anywhere on the screen. */
  sheet: ReactNode;
}

/**
 * Asks for the passcode or biometrics, for a request that must be signed. Told which one it `signs`,
 * it offers only what that accepts, and asks for nothing where a lock would refuse it anyway.
 */
export function useConfirmation(title: string, signs?: EndpointName): Confirmation {
  const [asked, setAsked] = useState<{ onConfirmed: OnConfirmed }>();
  const close = (): void => setAsked(undefined);

  // Otherwise the glance that unlocks the app would also confirm an abandoned payment.
  if (use(IsLockedContext) && asked) close();

  return {
    ask: (onConfirmed) => setAsked({ onConfirmed }),
    sheet: asked && (
      <ConfirmSheet title={title} endpoint={signs && endpoints[signs]} onClose={close} {...asked} />
    ),
  };
}

function ConfirmSheet({
  title,
  endpoint,
  onConfirmed,
  onClose,
}: {
  onConfirmed: OnConfirmed;
  title: string;
  endpoint: Endpoint | undefined;
  onClose: () => void;
}): ReactNode {
  const { t } = useTranslation('passcode');
  const isOpen = useRef(true);
  const isRefused = useAccount(({ emergencyLock }) =>
    Boolean(emergencyLock && endpoint?.refusesWhileLocked),
  );

  useEffect(() => {
    isOpen.current = true;
    return () => {
      isOpen.current = false;
    };
  }, []);

  // The sensor can still answer after the passcode has, or after the sheet was closed.
  function confirmOnce(key: SigningKey): void {
    if (!isOpen.current) return;

    isOpen.current = false;
    onClose();
    onConfirmed(key);
  }

  if (isRefused) {
    return (
      <Sheet title={title} onClose={onClose}>
        <ErrorNotice error={new Refusal('account_locked')} />
      </Sheet>
    );
  }

  return (
    <Sheet title={title} onClose={onClose} onLeave={() => (isOpen.current = false)}>
      <PasscodePrompt
        reason={endpoint?.signed === 'byPasscode' ? undefined : title}
        onKey={confirmOnce}
      >
        <Text colour="muted" isCentred>
          {t('enter')}
        </Text>
      </PasscodePrompt>
    </Sheet>
  );
}
