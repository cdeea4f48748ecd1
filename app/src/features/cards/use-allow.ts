import { type Card, type CardUse, Refusal, type SigningKey } from '@pots/contract';
import { useState, type ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { useCardChange } from '../../api/card.ts';
import { useConfirmation } from '../auth/passcode/use-confirmation.tsx';
import { useNewUntil } from '../security/api.ts';

/** What a card can be allowed again: all payments by unfreezing it, or one use. */
export type Permission = 'unfreeze' | CardUse;

interface Allowing {
  label: string;
  start: () => void;
  isPending: boolean;
  error: Error | null;
  /** To be drawn anywhere on the screen. */
  sheet: ReactNode;
}

export function isWithheld({ state, switchedOff }: Card, permission: Permission): boolean {
  return permission === 'unfreeze' ? state === 'frozen' : switchedOff.includes(permission);
}

/** Asks for the passcode and allows it. Whoever cannot, as on a new phone, hears so before being asked. */
export function useAllow(cardId: string, permission: Permission): Allowing {
  const { t } = useTranslation('cards');
  const label = t(`mend.${permission}`);
  const { ask, sheet } = useConfirmation(
    label,
    permission === 'unfreeze' ? 'unfreezeCard' : 'switchOnCardUse',
  );
  const isPhoneNew = useNewUntil() !== undefined;
  const [hasTried, setHasTried] = useState(false);

  const { mutate, isPending, error } = useCardChange(
    (api, key: SigningKey) =>
      permission === 'unfreeze'
        ? api.unfreezeCard({ cardId }, key)
        : api.switchOnCardUse({ cardId, use: permission }, key),
    (card) => card.state !== 'blocked' && !isWithheld(card, permission),
  );

  return {
    label,
    start: () => (isPhoneNew ? setHasTried(true) : ask(mutate)),
    isPending,
    error: isPhoneNew && hasTried ? new Refusal('phone_too_new') : error,
    sheet,
  };
}
