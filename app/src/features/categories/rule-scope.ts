import { guessCategory, type RuleScope } from '@pots/contract';
import { useTranslation } from 'react-i18next';
import type { BadgeFace } from '../../ui/badge.tsx';
import { faceOfCategory } from './faces.ts';

export interface ScopeWording {
  /** On its own: "Supermarkets". */
  name: string;
  /** In a sentence: "Always pay groceries from Main". */
  what: string;
  face: BadgeFace;
}

/** Where only a shop's name is known: the category that this suggests, or else its initials. */
export function faceOfShop(name: string): BadgeFace {
  const category = guessCategory({
    kind: 'card_payment',
    counterpartyName: name,
    description: '',
    purchase: null,
  });

  return category && category !== 'other' ? faceOfCategory(category) : { initialsOf: name };
}

/** Words the payments that a card rule is for. */
export function useScopeWording(): (scope: RuleScope) => ScopeWording {
  const { t } = useTranslation('cardRules');
  const unknown = { name: t('scope.unknown.name'), what: t('scope.unknown.what') };

  return (scope) => {
    switch (scope.kind) {
      case 'shop':
        return { name: scope.name, what: scope.name, face: faceOfShop(scope.name) };
      case 'abroad':
        return {
          name: t('scope.abroad.name'),
          what: t('scope.abroad.what'),
          face: { icon: 'globe', hue: 'ocean' },
        };
      case 'category':
        return {
          name: t(`scope.${scope.category}.name`, { defaultValue: unknown.name }),
          what: t(`scope.${scope.category}.what`, { defaultValue: unknown.what }),
          face: faceOfCategory(scope.category),
        };
      default:
        return { ...unknown, face: { icon: 'unknown' } };
    }
  };
}
