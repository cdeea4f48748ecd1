import { Refusal, type SigningKey } from '@pots/contract';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useCardChange } from '../../api/card.ts';
import { useNewUntil } from '../security/api.ts';
import { useConfirmation } from '../auth/passcode/use-confirmation.tsx';

interface Unfreezing {
  start: () => void;
  isPending: boolean;
  error: Error | null;
  /** To be drawn anywhere on the screen. */
  sheet: ReactNode;
}

/** Asks for the passcode and unfreezes the card. A phone that is too new hears so before it is asked. */
export function useUnfreeze(cardId: string): Unfreezing {
  const { t } = useTranslation('cards');
  const { ask, sheet } = useConfirmation(t('mend.unfreeze'));
  const isPhoneNew = useNewUntil() !== undefined;
  const [hasTried, setHasTried] = useState(false);

  const { mutate, isPending, error } = useCardChange(
    (api, key: SigningKey) => api.unfreezeCard({ cardId }, key),
    ({ state }) => state === 'active',
  );

  return {
    start: () => (isPhoneNew ? setHasTried(true) : ask(mutate)),
    isPending,
    error: isPhoneNew && hasTried ? new Refusal('phone_too_new') : error,
    sheet,
  };
}
