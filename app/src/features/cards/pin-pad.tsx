import type { SigningKey } from '@pots/contract';
import type { ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { NewDigitsPad } from '../../ui/new-digits-pad.tsx';
import { useConfirmation } from '../auth/passcode/use-confirmation.tsx';

const PIN_LENGTH = 4;

export interface SignedPin {
  pin: string;
  key: SigningKey;
}

interface Props {
  /** What the passcode is asked for. */
  purpose: string;
  signs: 'activateCard' | 'changePin';
  onChosen: (chosen: SignedPin) => void;
}

/** Takes a new PIN twice, and then the passcode. */
export function PinPad({ purpose, signs, onChosen }: Props): ReactNode {
  const { t } = useTranslation('cards');
  const { ask, sheet } = useConfirmation(purpose, signs);

  return (
    <>
      <NewDigitsPad
        length={PIN_LENGTH}
        texts={t('pin', { returnObjects: true })}
        onChosen={(pin) => ask((key) => onChosen({ pin, key }))}
      />
      {sheet}
    </>
  );
}
