import { categories, type Category, type PotColour } from '@pots/contract';
import { useCallback } from 'react';
import { useTranslation } from 'react-i18next';
import type { IconName } from '../../ui/icon.tsx';

interface CategoryFace {
  icon: IconName;
  hue: PotColour;
}

const FACES: Record<Category, CategoryFace> = {
  groceries: { icon: 'basket', hue: 'coral' },
  eating_out: { icon: 'cutlery', hue: 'berry' },
  transport: { icon: 'train', hue: 'ocean' },
  fuel: { icon: 'fuel', hue: 'slate' },
  shopping: { icon: 'bag', hue: 'amber' },
  home: { icon: 'home', hue: 'teal' },
  bills: { icon: 'bill', hue: 'ocean' },
  health: { icon: 'health', hue: 'plum' },
  personal_care: { icon: 'scissors', hue: 'berry' },
  leisure: { icon: 'ticket', hue: 'plum' },
  travel: { icon: 'plane', hue: 'teal' },
  education: { icon: 'study', hue: 'forest' },
  giving: { icon: 'giving', hue: 'coral' },
  cash: { icon: 'cash', hue: 'amber' },
  other: { icon: 'shapes', hue: 'slate' },
};

/** A newer server may have more. */
function known(category: Category): Category {
  return categories.includes(category) ? category : 'other';
}

export function faceOfCategory(category: Category): CategoryFace {
  return FACES[known(category)];
}

export function useCategoryName(): (category: Category) => string {
  const { t } = useTranslation('categories');

  return useCallback((category) => t(`names.${known(category)}`), [t]);
}
