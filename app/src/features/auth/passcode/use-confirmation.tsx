import type { SigningKey } from '@pots/contract';
import { use, useEffect, useRef, useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { IsLockedContext } from '../../../ui/lock-contexts.ts';
import { Sheet } from '../../../ui/sheet.tsx';
import { Text } from '../../../ui/text.tsx';
import { PasscodePrompt } from './passcode-prompt.tsx';

type OnConfirmed = (key: SigningKey) => void;

interface Confirmation {
  ask: (onConfirmed: OnConfirmed) => void;
  /** To be drawn anywhere on the screen. */
  sheet: ReactNode;
}

/** Asks for the passcode or biometrics, for a request that must be signed. */
export function useConfirmation(title: string, only?: 'byPasscode'): Confirmation {
  const [asked, setAsked] = useState<{ onConfirmed: OnConfirmed }>();
  const close = (): void => setAsked(undefined);

  // Otherwise the glance that unlocks the app would also confirm an abandoned payment.
  if (use(IsLockedContext) && asked) close();

  return {
    ask: (onConfirmed) => setAsked({ onConfirmed }),
    sheet: asked && <ConfirmSheet title={title} only={only} onClose={close} {...asked} />,
  };
}

function ConfirmSheet({
  title,
  only,
  onConfirmed,
  onClose,
}: {
  onConfirmed: OnConfirmed;
  title: string;
  only: 'byPasscode' | undefined;
  onClose: () => void;
}): ReactNode {
  const { t } = useTranslation('passcode');
  const isOpen = useRef(true);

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

  return (
    <Sheet title={title} onClose={onClose} onLeave={() => (isOpen.current = false)}>
      <PasscodePrompt reason={only ? undefined : title} onKey={confirmOnce}>
        <Text colour="muted" isCentred>
          {t('enter')}
        </Text>
      </PasscodePrompt>
    </Sheet>
  );
}
