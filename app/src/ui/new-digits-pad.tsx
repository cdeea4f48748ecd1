import { parseNewSecretDigits } from '@pots/contract';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import type { Fault } from '../i18n/error-texts.ts';
import { DigitPad } from './digit-pad.tsx';
import { useAnnouncement } from './notice.tsx';
import { Text } from './text.tsx';

interface Props {
  length: number;
  texts: Record<'label' | 'choose' | 'repeat' | 'purpose' | 'mismatch', string>;
  /** A further reason to refuse digits, beside being easy to guess. */
  findFault?: (digits: string) => Fault | undefined;
  onChosen: (digits: string) => Promise<void> | void;
}

/** Has someone choose secret digits, by typing them twice. */
export function NewDigitsPad({ length, texts, findFault, onChosen }: Props): ReactNode {
  const { t } = useTranslation('errors');
  const [first, setFirst] = useState<string>();
  const [error, setError] = useState<string>();

  const title = first ? texts.repeat : texts.choose;
  useAnnouncement(title);

  function takeFirst(digits: string): void {
    const parsed = parseNewSecretDigits(digits);
    const fault = parsed.ok ? findFault?.(digits) : parsed.reason;

    setError(fault && t(fault));
    if (!fault) setFirst(digits);
  }

  async function takeSecond(digits: string): Promise<void> {
    setError(digits === first ? undefined : texts.mismatch);
    if (digits === first) await onChosen(digits);
    setFirst(undefined);
  }

  return (
    <DigitPad
      label={texts.label}
      length={length}
      onComplete={first ? takeSecond : takeFirst}
      error={error}
    >
      <Text role="heading" variant="title" isCentred>
        {title}
      </Text>
      <Text colour="muted" isCentred>
        {texts.purpose}
      </Text>
    </DigitPad>
  );
}
